import { payloadHashOf, type Payload } from '../record/chain';
import { Recount, type CountedReport } from '../tally/recount';
import { readingOf } from '../tally/votes';

/** A recount of these records. A hash that is no earlier report's refers to nothing. */
export function recountAll(payloads: readonly Payload[]): Recount {
  const [reports, places] = [[] as CountedReport[], new Map<string | null, number>()];
  const recount = new Recount((seq) => reports[seq] as CountedReport);
  for (const [at, payload] of payloads.entries()) {
    const seq = at + 1;
    const target = places.get(payload.type === 'report' ? payload.corrects : payload.target) ?? null;
    if (payload.type === 'report') {
      reports[seq] = { ...payload, reading: readingOf(payload.figures) };
      places.set(payloadHashOf(payload), seq);
      recount.addReport(seq, payload, target);
    } else if (target !== null) recount.addAction(seq, payload.type, target);
  }
  return recount;
}
