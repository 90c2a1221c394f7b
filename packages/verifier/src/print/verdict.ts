import type { AuditReport, Problem, Verdict } from '../audit/report';
import { counted, numberText, REASONS, table } from './words';

const SHOWN_PER_STEP = 5;

function problemText({ fault, seq, id, anchor, detail }: Problem): string {
  const record = seq !== undefined && `record ${numberText(seq)}${id === undefined ? '' : ` (${id})`}`;
  const subject = record || (anchor !== undefined && `anchor ${numberText(anchor)}`);
  return `${subject ? `${subject}: ` : ''}${REASONS[fault]}${detail === undefined ? '' : `; ${detail}`}`;
}

export function problemsText({ problems, problemCounts }: Verdict): string | null {
  const rows = [...new Set(problems.map(({ step }) => step))].flatMap((step) => {
    const shown = problems.filter((problem) => problem.step === step).slice(0, SHOWN_PER_STEP);
    const more = (problemCounts[step] ?? 0) - shown.length;
    return [...shown.map(problemText), more > 0 && `and ${numberText(more)} more`].map(
      (text) => [step, text] as const,
    );
  });
  return problems.length === 0 ? null : `Problems\n${table(rows)}`;
}

export const gapsText = ({ couldNotCheck }: Verdict): string | null =>
  couldNotCheck.length === 0 ? null : `Not checked\n${couldNotCheck.map((gap) => `  ${gap}`).join('\n')}`;

/** Anyone can sign records and chain them on, so past the last anchor a pass says little. */
export const unanchoredText = ({ operatorsWord: { unanchored } }: AuditReport, before: string): string =>
  unanchored
    ? `${before}No anchor covers the last ${counted(unanchored.toSeq - unanchored.fromSeq + 1, 'record')}, which the source could have made up or may yet drop.`
    : '';
