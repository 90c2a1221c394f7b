import { useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import { AppState } from 'react-native';
import { fetchCached, readCached, type Cached } from '../../api/cached';
import { onForeground } from '../../platform/foreground';
import { useNetwork } from '../../platform/network-state';
import type { Schema } from '../../storage/json';
import type { FrameProps } from '../../ui/Frame';

const REFRESH_MS = 120_000;

export interface LiveReply<T> extends Cached<T> {
  readonly refreshing: boolean;
  readonly refresh: () => void;
}

type Held<T> = Omit<LiveReply<T>, 'refresh'> & { readonly path: string | null };

const NOTHING_YET = { value: null, fetchedAt: null, failure: null, refreshing: true } as const;

/**
 * A public reply: the saved one at once, then the server's. It is asked for again on `refresh`, and every
 * two minutes while the screen is in view on a link that is not metered. A `null` path asks for nothing.
 */
export function useLiveReply<T>(path: string | null, schema: Schema<T>): LiveReply<T> {
  const [held, setHeld] = useState<Held<T>>({ path, ...NOTHING_YET });
  const latest = useRef(0);
  const askedAt = useRef(0);

  const refresh = useCallback((): void => {
    const request = ++latest.current;
    askedAt.current = Date.now();
    if (path === null) return;
    const show = (copy: Cached<T>, refreshing: boolean): void => {
      if (request !== latest.current) return;
      setHeld((shown) => {
        // On a full disk, what is on screen is newer than what was saved.
        const isAnswer = !refreshing && copy.failure === null;
        const { value, fetchedAt } = !isAnswer && shown.path === path && shown.value !== null ? shown : copy;
        return { path, value, fetchedAt, failure: copy.failure, refreshing };
      });
    };
    const load = async (): Promise<void> => {
      show(await readCached(path, schema), true);
      show(await fetchCached(path, schema, { patient: true }), false);
    };
    void load();
  }, [path, schema]);
  useEffect(refresh, [refresh]);

  const isFocused = useIsFocused();
  const onWifi = useNetwork(({ online, metered }) => online && !metered);
  useEffect(() => {
    if (!isFocused || !onWifi) return undefined;
    // Out of view it misses its turns, and someone who only glances would never see newer figures.
    const catchUp = (): void => {
      if (Date.now() - askedAt.current >= REFRESH_MS) refresh();
    };
    catchUp();
    const stopWatching = onForeground(catchUp);
    const timer = setInterval(() => AppState.currentState === 'background' || refresh(), REFRESH_MS);
    return () => {
      stopWatching();
      clearInterval(timer);
    };
  }, [isFocused, onWifi, refresh]);

  return { ...(held.path === path ? held : NOTHING_YET), refresh };
}

export const pullToRefresh = (reply: LiveReply<unknown>): Pick<FrameProps, 'onRefresh' | 'refreshing'> => ({
  onRefresh: reply.refresh,
  refreshing: reply.refreshing && reply.value !== null,
});
