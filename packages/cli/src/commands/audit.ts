import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { rekorLog } from '@pollwitness/server/adapters/transparency-log/rekor';
import type { Archive } from '@pollwitness/verifier/archive/archive';
import { folderArchive } from '@pollwitness/verifier/archive/folder';
import { ServerArchive } from '@pollwitness/verifier/archive/server';
import { audit as runAudit } from '@pollwitness/verifier/audit/audit';
import { defaultMemoryPath, readMemory, writeMemory } from '@pollwitness/verifier/audit/memory';
import { jsonText, readTrust } from '@pollwitness/verifier/files';
import { RECORDS_FILE } from '@pollwitness/verifier/mirror/layout';
import { auditText } from '@pollwitness/verifier/print/audit';
import { progressTo } from '@pollwitness/verifier/print/progress';
import { readReceipts } from '@pollwitness/verifier/verify';
import {
  checkingCommand,
  EXIT_CODES,
  isAddress,
  keepHeapTight,
  maxRecordsOption,
  patientHttp,
  type WholeRecordOptions,
} from '../checking';
import { wholeNumber } from '../options';
import { withProgress } from '../progress';

interface Options extends WholeRecordOptions {
  readonly live?: boolean;
  readonly receipts?: string;
  readonly memory?: string;
  readonly threads?: number;
  readonly json?: boolean;
}

function archiveAt(source: string, show: (text: string) => void): Archive {
  if (isAddress(source)) return new ServerArchive(patientHttp(source, show));
  if (existsSync(join(source, RECORDS_FILE))) return folderArchive(source);
  throw new Error(`${source} is neither an http(s) address nor a folder made by "pollwitness mirror".`);
}

export const audit = checkingCommand('audit')
  .summary('check every record, anchor and tally')
  .description(
    "Checks every signature, link, anchor, log entry and consistency proof, recounts every race, and lists what rests on the operator's word. It remembers the newest anchor and the register, and holds the next audit to them.",
  )
  .argument('<url|folder>', "a server, or a mirror's folder")
  .option('--photos', 'check every photo too')
  .option('--live', 'ask the log for each entry too')
  .option('--receipts <file>', 'check that these receipts, one to a line, are kept')
  .option('--memory <file>', 'where to remember (default: a file under ~/.local/state/pollwitness)')
  .option(
    '--threads <n>',
    'threads that check signatures (default: one for each core, up to 8)',
    wholeNumber(1, 64),
  )
  .addOption(maxRecordsOption())
  .option('--json', 'print the whole report as JSON')
  .addHelpText('after', '\nExit: 0 sound, 1 not sound, 3 could not check, 2 a mistake in the command.')
  .action(async (source: string, { photos, threads, maxRecords, ...options }: Options) => {
    keepHeapTight();
    const trust = await readTrust(options.trust);
    const memoryPath = options.memory ?? defaultMemoryPath(trust);
    const remembered = await readMemory(memoryPath);
    const receipts = options.receipts === undefined ? undefined : await readReceipts(options.receipts);
    const log = options.live ? rekorLog(trust.log.url) : undefined;
    const { report, memory } = await withProgress((show) =>
      runAudit({
        archive: archiveAt(source, show),
        trust,
        photos,
        threads,
        maxRecords,
        log,
        receipts,
        memory: remembered,
        onProgress: progressTo(show),
      }),
    );
    process.stdout.write(options.json ? jsonText(report) : `${auditText(report, source)}\n`);
    process.exitCode = EXIT_CODES[report.outcome];
    if (memory === remembered) return;
    await writeMemory(memoryPath, memory).catch(({ message }: Error) =>
      console.error(
        `warning: this audit could not be remembered (${message}). Name another file with --memory.`,
      ),
    );
  });
