import { statements } from '../script';
import type { TallyTables } from './05-tallies';

export interface WardTables {
  /** Apart from the other areas, so that listing a state's LGAs does not pass over its wards. */
  tally_wards: TallyTables['tally_areas'];
}

export const migration = statements(
  // A server that is still on the release before must not tally, since it would leave the wards out.
  `alter table tally_progress rename advanced_at to resting_from`,
  `create table tally_wards (
    seq bigint not null, updated_at timestamptz not null,
    election_id text collate "C" not null, area text collate "C" not null, totals json not null,
    primary key (election_id, area)) with (fillfactor = 70)`,
  `insert into tally_wards
    select seq, updated_at, election_id, area, json_build_object(
      'votes', coalesce(votes, '{}'), 'corroboratedVotes', coalesce(corroborated, '{}'), 'split', split)
    from (
      select election_id, left(unit_code, 8) as area, max(seq) as seq, max(updated_at) as updated_at,
        json_build_object(
          'single', count(*) filter (where status = 'single'),
          'corroborated', count(*) filter (where status = 'corroborated'),
          'contested', count(*) filter (where status = 'contested'),
          'tied', count(*) filter (where status = 'tied'),
          'set_aside', count(*) filter (where status = 'set_aside')) as split,
        array_agg(counted) filter (where status is not null) as readings,
        array_agg(status) filter (where status is not null) as statuses
      from tally_units group by 1, 2) ward,
    lateral (
      select json_object_agg(party, total) as votes,
        json_object_agg(party, agreed) filter (where agreed is not null) as corroborated
      from (
        select split_part(figure, '=', 1) as party, sum(split_part(figure, '=', 2)::int) as total,
          sum(split_part(figure, '=', 2)::int) filter (where status = 'corroborated') as agreed
        from unnest(readings, statuses) as unit(reading, status), string_to_table(reading, ' ') as figure
        where figure like '%=%' group by 1) parties) sums
    order by election_id, area`,
);
