import { Manifest, type Calendar } from '@pollwitness/core/api/packs';
import { create } from 'zustand';
import { fetchCached, readCached } from '../api/cached';
import type { ApiFailure } from '../api/result';
import { shippedPacks } from './shipped/packs';

const PATH = '/packs/manifest';

const manifestStore = create<{ manifest: Manifest | null }>(() => ({ manifest: null }));

export const useManifest = (): Manifest | null => manifestStore((state) => state.manifest);

/** `null` only until the app has its first manifest, which a phone build ships with. */
export const useCalendar = (): Calendar | null => useManifest();

function adopt(manifest: Manifest | null): void {
  const isNew = JSON.stringify(manifest) !== JSON.stringify(manifestStore.getState().manifest);
  if (manifest !== null && isNew) manifestStore.setState({ manifest });
}

/** An upgrade can bring newer data than the app last heard of. */
async function restore(): Promise<void> {
  const { value, fetchedAt } = await readCached(PATH, Manifest);
  const shipped = shippedPacks();
  adopt(shipped !== null && shipped.builtAt > (fetchedAt ?? 0) ? shipped.manifest : value);
}

let restored: Promise<void> | undefined;
let refreshing: Promise<ApiFailure | null> | undefined;

/** Asks the server what is current. `null` if it answered. */
export function refreshManifest(): Promise<ApiFailure | null> {
  const refresh = async (): Promise<ApiFailure | null> => {
    await (restored ??= restore());
    const { value, failure } = await fetchCached(PATH, Manifest, { patient: true });
    if (failure === null) adopt(value);
    return failure;
  };
  return (refreshing ??= refresh().finally(() => (refreshing = undefined)));
}

/** The manifest that the app has, with no request. */
export async function savedManifest(): Promise<Manifest | null> {
  await (restored ??= restore());
  return manifestStore.getState().manifest;
}
