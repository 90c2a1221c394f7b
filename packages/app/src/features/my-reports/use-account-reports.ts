import { RecordPage, type RecordReply } from '@pollwitness/core/api/records';
import { useEffect, useState } from 'react';
import type { ApiFailure } from '../../api/result';
import { requestAs } from '../../session/authorized';
import { useSession } from '../../session/session';

interface Loaded {
  readonly userId: string;
  readonly records: readonly RecordReply[];
  readonly next: number | null;
  readonly failure: ApiFailure | null;
}

export interface AccountReports {
  readonly records: readonly RecordReply[];
  readonly loading: boolean;
  readonly failure: ApiFailure | null;
  readonly retry: () => void;
  /** `null` when there are no older ones. */
  readonly loadOlder: (() => void) | null;
}

async function withNextPage(userId: string, earlier: Loaded | null): Promise<Loaded> {
  const path = `/account/reports${earlier ? `?before=${earlier.next}` : ''}`;
  const result = await requestAs(userId, { path, reply: RecordPage, patient: true });
  const { records, next } = result.ok ? result.value : { records: [], next: earlier?.next ?? null };
  return {
    userId,
    records: [...(earlier?.records ?? []), ...records],
    next,
    failure: result.ok ? null : result.failure,
  };
}

/** What the server holds for the account, which includes reports from its other phones. Never stored. */
export function useAccountReports(): AccountReports {
  const userId = useSession((session) => (session.needsSignIn ? null : session.userId));
  const [loaded, setLoaded] = useState<Loaded | null>(null);
  const mine = loaded?.userId === userId ? loaded : null;

  useEffect(() => {
    if (userId !== null) void withNextPage(userId, null).then(setLoaded);
  }, [userId]);
  const load = (earlier: Loaded | null): void => {
    if (userId !== null) void withNextPage(userId, earlier).then(setLoaded);
  };

  return {
    records: mine?.records ?? [],
    loading: userId !== null && mine === null,
    failure: mine?.failure ?? null,
    retry: () => {
      // The pages that have arrived stay on screen.
      const earlier = mine?.next ? mine : null;
      setLoaded(earlier && { ...earlier, failure: null });
      load(earlier);
    },
    loadOlder: mine?.next && mine.failure === null ? () => load(mine) : null,
  };
}
