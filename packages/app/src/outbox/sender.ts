import { LONGEST_DELAY_MS, retryDelayMs } from '../api/backoff';
import { onForeground } from '../platform/foreground';
import { useNetwork } from '../platform/network-state';
import { exclusive } from '../platform/tabs';
import type { Unsubscribe } from '../platform/types';
import { useSession } from '../session/session';
import { deliver } from './deliver';
import { announce } from './events';
import { waitFor, type Outcome } from './outcome';
import { adoptReports } from './ownership';
import { isWaiting, UNSENT, type RealReport } from './report';
import { changeReal, readRealReports, useStoredReports } from './store';

/** A mast that comes back reconnects every phone under it in the same second. */
const RECONNECT_SPREAD_MS = 3000;

type Choose = (report: RealReport) => boolean;

/** A time further off than any delay means that the phone's clock has gone back. */
function msUntilDue({ nextTryAt }: RealReport): number {
  const left = nextTryAt - Date.now();
  return left > LONGEST_DELAY_MS ? 0 : Math.max(0, left);
}

const isDue: Choose = (report) => msUntilDue(report) === 0;
const isNotHeldBack: Choose = (report) => !report.askedToWait || isDue(report);

/** Oldest first, but corrections before the rest: one may free the unit and election that another names. */
const sendingOrder = (a: RealReport, b: RealReport): number =>
  Number(a.corrects === null) - Number(b.corrects === null) || a.createdAt - b.createdAt;

function changesFor(outcome: Outcome, report: RealReport): Partial<RealReport> {
  switch (outcome.type) {
    case 'published':
      return { ...UNSENT, state: 'published', receipt: outcome.receipt, publishedAt: Date.now() };
    case 'failed':
      return { ...UNSENT, state: 'failed', failure: outcome.failure, mustCorrect: outcome.mustCorrect };
    case 'busy':
      return changesFor(waitFor('server', outcome.retryAfterMs), report);
    case 'wait': {
      const { waitingFor, retryAfterMs } = outcome;
      const attempts = report.attempts + 1;
      const nextTryAt = Date.now() + retryDelayMs(attempts, retryAfterMs);
      return { state: 'queued', waitingFor, attempts, nextTryAt, askedToWait: retryAfterMs !== null };
    }
  }
}

/** Each report has its own timer, so one can overtake the correction that frees its unit and election. */
async function cameTooSoon(report: RealReport, outcome: Outcome): Promise<boolean> {
  if (outcome.type !== 'failed' || outcome.mustCorrect === null) return false;
  return (await readRealReports()).some(
    (other) => isWaiting(other) && other.corrects === outcome.mustCorrect && sendingOrder(other, report) < 0,
  );
}

/** `null` if the report was not tried. */
async function send(id: string, userId: string, choose: Choose): Promise<Outcome | null> {
  // Checked again under the lock, since the user may have deleted or reopened it meanwhile.
  const report = await changeReal(id, (stored) =>
    isWaiting(stored) && choose(stored) ? { state: 'sending' } : null,
  );
  if (report === null) return null;
  const answer = await deliver(report, userId).catch(() => waitFor('server'));
  const outcome = (await cameTooSoon(report, answer)) ? waitFor('server') : answer;
  const after = await changeReal(id, (stored) => changesFor(outcome, stored));
  if (after === null) return outcome;
  if (outcome.type === 'published' || outcome.type === 'failed')
    announce({ type: outcome.type, report: after });
  else if (report.waitingFor === null) announce({ type: 'queued', report: after });
  return outcome;
}

/** The account's other reports wait out a busy server too, each for a random time longer. That is not a try. */
async function holdBack(queue: readonly RealReport[], retryAfterMs: number): Promise<void> {
  for (const { id } of queue) {
    await changeReal(id, (stored) => {
      if (!isWaiting(stored) || (stored.askedToWait && msUntilDue(stored) >= retryAfterMs)) return null;
      const nextTryAt = Date.now() + retryDelayMs(Math.max(1, stored.attempts), retryAfterMs);
      return { waitingFor: 'server', nextTryAt, askedToWait: true };
    });
  }
}

/** The account whose reports can go now. */
function sendingAccount(): string | null {
  const { userId, needsSignIn } = useSession.getState();
  return needsSignIn ? null : userId;
}

async function sendQueue(choose: Choose): Promise<void> {
  const { userId } = useSession.getState();
  if (userId !== null) await adoptReports(userId);
  const queue = (await readRealReports()).filter(isWaiting).sort(sendingOrder);

  // This pass holds the sender's lock, so a report still marked as sending was cut off by a kill.
  for (const { id } of queue.filter(({ state }) => state === 'sending'))
    await changeReal(id, () => ({ state: 'queued' }));

  for (const { id, owner } of queue) {
    if (owner === null || owner !== sendingAccount()) {
      await changeReal(id, (stored) =>
        isWaiting(stored) && stored.waitingFor !== 'sign_in'
          ? { waitingFor: 'sign_in', askedToWait: false }
          : null,
      );
      continue;
    }
    const outcome = await send(id, owner, choose);
    if (outcome?.type !== 'busy') continue;
    return holdBack(
      queue.filter((other) => other.owner === owner && other.id !== id),
      outcome.retryAfterMs,
    );
  }
}

let timer: ReturnType<typeof setTimeout> | undefined;
let passes = 0;

/** Sets the one timer for the report that is due first. */
function schedule(atLeastMs: number = 0): void {
  clearTimeout(timer);
  const userId = sendingAccount();
  if (passes > 0 || userId === null) return;
  const waits = useStoredReports
    .getState()
    .all.flatMap((report) =>
      report.kind === 'real' && report.owner === userId && isWaiting(report) ? msUntilDue(report) : [],
    );
  if (waits.length > 0) timer = setTimeout(() => void sendDue(), Math.max(atLeastMs, Math.min(...waits)));
}

/** Never rejects, and never looks at the connectivity flag, which can be wrong either way. */
async function run(choose: Choose): Promise<void> {
  passes++;
  // If the disk refuses a write, the reports are as they were, and are tried again after a pause.
  const pause = await exclusive('sender', () => sendQueue(choose)).then(
    () => 0,
    () => retryDelayMs(1, null),
  );
  passes--;
  schedule(pause);
}

export const sendDue = (): Promise<void> => run(isDue);

/** Tries every queued report of this account, whatever its timer says. */
export const sendNow = (): Promise<void> => run(() => true);

export function startSender(): Unsubscribe {
  const retry = (): void => void run(isNotHeldBack);
  let reconnecting: ReturnType<typeof setTimeout> | undefined;
  const stops = [
    onForeground(retry),
    useSession.subscribe(retry),
    useNetwork.subscribe((network, before) => {
      if (!network.online || (before.online && before.metered === network.metered)) return;
      clearTimeout(reconnecting);
      reconnecting = setTimeout(retry, Math.random() * RECONNECT_SPREAD_MS);
    }),
    // Another tab may queue a report and then be closed.
    useStoredReports.subscribe(() => schedule()),
    () => [timer, reconnecting].forEach(clearTimeout),
  ];
  retry();
  return () => stops.forEach((stop) => stop());
}
