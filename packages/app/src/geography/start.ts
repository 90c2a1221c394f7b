import { retryWhenFree } from '../api/backoff';
import { onForeground } from '../platform/foreground';
import { useNetwork } from '../platform/network-state';
import type { Unsubscribe } from '../platform/types';
import { keepState } from './lookup';
import { refreshManifest } from './manifest';
import { myUnitCode } from './my-unit';

let cancelRetry: Unsubscribe | undefined;

/** Learns what is current, and updates the user's own state. Other states update when they are opened. */
export async function refreshGeography(): Promise<void> {
  const mine = myUnitCode();
  const failure = (await refreshManifest()) ?? (mine === null ? null : await keepState(mine));
  cancelRetry?.();
  cancelRetry = retryWhenFree(failure, () => void refreshGeography());
}

/** Call once, after the device has started. */
export function startGeography(): void {
  const refresh = (): void => void refreshGeography();
  refresh();
  onForeground(refresh);
  useNetwork.subscribe((network, before) => {
    if (network.online && !before.online) refresh();
  });
}
