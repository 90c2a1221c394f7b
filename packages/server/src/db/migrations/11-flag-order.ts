import { statements } from '../script';

/** Open flags in the order of the queue, so that its first page reads no others. The reasons are `SAFETY_REASONS`. */
export const migration = statements(
  `create index flags_by_priority on flags ((reason in ('endangers_person', 'abusive_image')) desc, votes desc, seq)
    include (reason) where open`,
);
