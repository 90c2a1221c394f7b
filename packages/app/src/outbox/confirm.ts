import { practiceSigner, signerOf } from '../session/keys';
import { useSession } from '../session/session';
import { announce } from './events';
import { isVisibleTo } from './ownership';
import { hashOf, previewOf, signReport } from './payload';
import { isFiled, isLocked, isWaiting, UNSENT, type RealReport, type Report } from './report';
import { listReports } from './reports';
import { sendDue } from './sender';
import { writing, type Writer } from './store';

/** One observer files three sheets on the first election day. */
const MAX_BEFORE_SIGN_IN = 3;

export type ConfirmProblem =
  'not_a_draft' | 'incomplete' | 'correction_required' | 'already_queued' | 'sign_in_required';
export type ConfirmResult = { readonly ok: true } | { readonly ok: false; readonly problem: ConfirmProblem };

export type EarlierReport =
  /** The draft's `corrects` must be this hash. `id` is `null` if that report is not on this phone. */
  | { readonly state: 'published'; readonly payloadHash: string; readonly id: string | null }
  /** It has not gone yet, so it can be changed or deleted instead. */
  | { readonly state: 'queued'; readonly id: string };

/** This account's standing report for the draft's unit and election. */
export function earlierReport(
  draft: Report,
  reports: readonly Report[] = listReports(),
): EarlierReport | null {
  if (draft.kind === 'practice') return null;
  const rivals = reports.filter(
    ({ id, kind, unit, election }) =>
      kind === 'real' &&
      id !== draft.id &&
      unit?.code === draft.unit?.code &&
      election?.id === draft.election?.id,
  );
  const queued = rivals.find((rival) => isWaiting(rival) && !isLocked(rival));
  if (queued) return { state: 'queued', id: queued.id };

  // A correction that still waits counts too, since the sender puts corrections first.
  const corrected = new Set(
    reports.filter((other) => other.id !== draft.id && isFiled(other)).map(({ corrects }) => corrects),
  );
  const standing = rivals.filter(
    (rival) => rival.state === 'published' && !rival.correctedElsewhere && !corrected.has(hashOf(rival)),
  );
  // The server's word outranks this phone's, which has not seen corrections from other phones.
  const named = corrected.has(draft.mustCorrect) ? null : draft.mustCorrect;
  const hashes = standing.map(hashOf);
  const payloadHash = named ?? hashes.find((hash) => hash === draft.corrects) ?? hashes[0];
  if (!payloadHash) return null;
  return { state: 'published', payloadHash, id: standing[hashes.indexOf(payloadHash)]?.id ?? null };
}

const refuse = (problem: ConfirmProblem): ConfirmResult => ({ ok: false, problem });

/** The only way into the queue. Its type keeps practice out. */
export async function enqueue(draft: RealReport, { all, put }: Writer): Promise<ConfirmResult> {
  const { userId, needsSignIn } = useSession.getState();
  const reports = (await all()).filter((report) => isVisibleTo(report, userId));
  const earlier = earlierReport(draft, reports);
  if (earlier?.state === 'queued') return refuse('already_queued');
  if (earlier && earlier.payloadHash !== draft.corrects) return refuse('correction_required');
  if (userId === null && reports.filter(isWaiting).length >= MAX_BEFORE_SIGN_IN)
    return refuse('sign_in_required');

  const signer = userId === null ? null : await signerOf(userId);
  const report: RealReport = {
    ...draft,
    ...UNSENT,
    owner: userId,
    state: 'queued',
    signed: signer && signReport(draft, signer),
    waitingFor: userId === null || needsSignIn ? 'sign_in' : null,
  };
  await put(report);
  if (report.waitingFor !== null) announce({ type: 'queued', report });
  return { ok: true };
}

/** "Confirm and sign". It resolves once the report is on disk, and sending goes on behind it. */
export async function confirm(id: string): Promise<ConfirmResult> {
  return writing(async (writer) => {
    const draft = await writer.get(id);
    if (draft?.state !== 'draft' || !isVisibleTo(draft, useSession.getState().userId))
      return refuse('not_a_draft');
    if (previewOf(draft) === null) return refuse('incomplete');
    if (draft.kind === 'practice') {
      await writer.put({ ...draft, state: 'signed', signed: signReport(draft, await practiceSigner()) });
      return { ok: true };
    }
    const result = await enqueue(draft, writer);
    if (result.ok) void sendDue();
    return result;
  });
}
