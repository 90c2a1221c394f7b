import { statements } from '../script';

/**
 * Only a query that spells the condition this way can use the index. Statistics from before the first
 * dispute say that it is empty, and the planner would then walk all of it for each record that it shows.
 */
export const migration = statements(
  `create index records_in_moderation_history on records (seq) where type || '' <> 'report'`,
  `drop index records_of_moderation`,
);
