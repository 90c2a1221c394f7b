import { unansweredQuestions } from '@pollwitness/server/features/ask/messages';
import { Command } from 'commander';
import { dataOption, wholeNumber, type DataOptions } from '../options';
import { withKeys } from '../state';

export const questions = new Command('questions')
  .summary('list what people asked that Ask could not answer')
  .description('Lists unanswered questions, the commonest first. They are masked, and name no account.')
  .option('--limit <n>', 'how many to list', wholeNumber(1, 10_000), 50)
  .addOption(dataOption())
  .action(({ data, limit }: DataOptions & { limit: number }) =>
    withKeys(data, async ({ db }) => {
      const rows = await unansweredQuestions(db, limit);
      if (rows.length === 0) console.log('No question has gone unanswered.');
      for (const { times, text } of rows) console.log(`${String(times).padStart(6)}  ${text}`);
    }),
  );
