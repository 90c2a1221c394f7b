import { join } from 'node:path';
import { REJECTED_FOLDER } from '../mirror/layout';
import type { MirrorReport } from '../mirror/mirror';
import { gapsText, problemsText, unanchoredText } from './verdict';
import { counted, logText, numberText, paragraphs, table } from './words';

function conclusion({ outcome, copy }: MirrorReport, folder: string): string {
  if (outcome === 'sound')
    return `The copy is verified and up to date. "pollwitness audit ${folder}" checks it with no server.`;
  if (outcome === 'unchecked')
    return 'Could not check or copy everything. Run the same command again to go on from here.';
  return copy
    ? 'Not sound. The records verified and were copied, but what the server is wrong about was not.'
    : `Not sound. The copy is as it was, and the download is kept in ${join(folder, REJECTED_FOLDER)}.`;
}

export function mirrorText(report: MirrorReport, folder: string): string {
  const { copy, newRecords, photos } = report;
  const photoText =
    photos &&
    `${numberText(photos.held + photos.fetched)}, of which ${numberText(photos.fetched)} new; ${numberText(photos.withheld)} withheld`;
  const withheld = copy?.operatorsWord.withheldPhotos.length ?? 0;
  const summary =
    copy &&
    `Mirror of ${copy.origin} in ${folder}\n${table([
      ['Records', `${numberText(copy.records)}, of which ${numberText(newRecords)} new`],
      ['Anchors', `${numberText(copy.anchors)}${unanchoredText(copy, '. ')}`],
      ['Log', logText(copy.log)],
      ['Photos', photoText ?? 'not copied (--photos copies them)'],
    ])}`;
  const caution =
    photos !== null &&
    withheld > 0 &&
    `Moderators withhold ${counted(withheld, 'photo')} that may endanger someone. Any that this copy took earlier is still in it: "audit --json" lists them, so look before you share the folder.`;
  return paragraphs(summary, caution, gapsText(report), problemsText(report), conclusion(report, folder));
}
