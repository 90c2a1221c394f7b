import { useEffect, useRef, useState } from 'react';
import type { ApiFailure } from '../../api/result';
import { BRIEF_MS } from '../../geography/hooks';
import { unitsNear, type NearMe } from '../../geography/lookup';
import { GeographyUnavailable } from '../../geography/pack-shelf';
import { checkLocation, getFix } from '../../platform/gps';

export type NearMeState =
  | { readonly status: 'idle' | 'locating' }
  | { readonly status: 'not_on_phone'; readonly failure: ApiFailure | null }
  | { readonly status: 'no_fix'; readonly problem: 'denied' | 'unavailable' | 'timeout' }
  | { readonly status: 'found'; readonly near: NearMe; readonly accuracyM: number | null };

async function locate(signal: AbortSignal): Promise<NearMeState> {
  const result = await getFix(signal);
  if (!result.ok) return { status: 'no_fix', problem: result.problem };
  try {
    return { status: 'found', near: await unitsNear(result.fix), accuracyM: result.fix.accuracyM };
  } catch (error) {
    if (error instanceof GeographyUnavailable) return { status: 'not_on_phone', failure: error.failure };
    throw error;
  }
}

/** One fix for each press. The fix is used here and then forgotten. */
export function useNearMe(): { state: NearMeState; find: () => void; stop: () => void } {
  const [state, setState] = useState<NearMeState>({ status: 'idle' });
  const search = useRef<AbortController | null>(null);
  useEffect(() => {
    // Someone who has already refused is told at once, with no prompt.
    void checkLocation().then((access) => {
      if (access === 'denied' && search.current === null) setState({ status: 'no_fix', problem: 'denied' });
    });
    return () => search.current?.abort();
  }, []);

  const find = (): void => {
    search.current?.abort();
    const { signal } = (search.current = new AbortController());
    const show = (next: NearMeState): void => {
      if (!signal.aborted) setState(next);
    };
    const slow = setTimeout(() => show({ status: 'locating' }), BRIEF_MS);
    void locate(signal)
      .then(show)
      .finally(() => clearTimeout(slow));
  };
  const stop = (): void => {
    search.current?.abort();
    setState({ status: 'idle' });
  };
  return { state, find, stop };
}
