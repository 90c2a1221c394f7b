import { lagosDate } from '@pollwitness/core/time/lagos';
import { MAX_SMS_CAP, readSmsUse, setSmsCap } from '@pollwitness/server/features/accounts/sms-budget';
import { Command } from 'commander';
import { dataOption, wholeNumber, type DataOptions } from '../options';
import { withKeys } from '../state';

export const smsCap = new Command('sms-cap')
  .summary('show or change how many SMS codes may be sent in a day')
  .description(
    "Shows today's SMS count against the daily cap. With a number, sets the cap; running servers follow at once.",
  )
  .argument('[messages]', 'the new cap; 0 turns SMS off', wholeNumber(0, MAX_SMS_CAP))
  .addOption(dataOption())
  .action((messages: number | undefined, { data }: DataOptions) =>
    withKeys(data, async ({ db, now }) => {
      if (messages !== undefined) await setSmsCap(db, messages);
      const { sent, cap } = await readSmsUse(db, lagosDate(now()));
      console.log(`SMS sent today: ${sent} of ${cap}`);
    }),
  );
