import type { ManifestState } from '@pollwitness/core/api/packs';
import type { Election } from '@pollwitness/core/election/election';
import { areaAt, NATION } from '@pollwitness/core/geography/codes';
import type { PlacedUnit } from '@pollwitness/core/geography/places';
import type { StateRegister } from '@pollwitness/core/geography/state-register';
import { useEffect, useState } from 'react';
import type { ApiFailure } from '../api/result';
import { useNetwork } from '../platform/network-state';
import { electionsAt, findElection, findUnit, loadState, loadStates, peekState } from './lookup';
import { useManifest } from './manifest';
import { GeographyUnavailable, useRevision } from './pack-shelf';

export type Loadable<T> =
  | { readonly status: 'loading' }
  | { readonly status: 'unavailable'; readonly failure: ApiFailure | null; readonly retry: () => void }
  | { readonly status: 'ready'; readonly value: T };

/** A wait shorter than this shows no progress, which would only flash and make the wait longer. */
export const BRIEF_MS = 250;

const LOADING = { status: 'loading' } as const;

/**
 * Runs `load` again, keeping the last value on screen, when newer data arrives or the network comes back.
 * A value that is already `atHand` is drawn at once, with no flash of loading.
 */
export function useLoadable<K, T>(load: (key: K) => Promise<T>, key: K, atHand?: T): Loadable<T> {
  const manifest = useManifest();
  const revision = useRevision();
  const online = useNetwork((network) => network.online);
  const [attempt, setAttempt] = useState(0);
  const [result, setResult] = useState<{ key: K; loadable: Loadable<T> } | null>(null);

  useEffect(() => {
    let isCurrent = true;
    const settle = (loadable: Loadable<T>): void => {
      if (isCurrent) setResult({ key, loadable });
    };
    const retry = (): void => {
      setResult(null);
      setAttempt((count) => count + 1);
    };
    void load(key).then(
      (value) => {
        if (value !== atHand) settle({ status: 'ready', value });
      },
      (error: unknown) => {
        const isExpected = error instanceof GeographyUnavailable;
        settle({ status: 'unavailable', failure: isExpected ? error.failure : null, retry });
        if (!isExpected) throw error;
      },
    );
    return () => {
      isCurrent = false;
    };
  }, [load, key, atHand, manifest, revision, online, attempt]);

  if (atHand !== undefined) return { status: 'ready', value: atHand };
  return result !== null && result.key === key ? result.loadable : LOADING;
}

export const valueOf = <T>(loadable: Loadable<T>): T | null =>
  loadable.status === 'ready' ? loadable.value : null;

export const useStates = (): Loadable<readonly ManifestState[]> =>
  useLoadable(loadStates, NATION, useManifest()?.states);

/** The register of the state that holds a code of any level. */
export function useStateRegister(code: string): Loadable<StateRegister | null> {
  const state = areaAt(code, 'state');
  return useLoadable(loadState, state, peekState(state));
}

export const useUnit = (code: string): Loadable<PlacedUnit | null> => useLoadable(findUnit, code);

export const useElectionsAt = (unitCode: string): Loadable<Election[]> => useLoadable(electionsAt, unitCode);

export const useElection = (id: string): Loadable<Election | null> => useLoadable(findElection, id);
