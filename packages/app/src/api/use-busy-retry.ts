import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { retryWhenFree } from './backoff';
import type { ApiFailure } from './result';

/** Repeats a read that a busy server put off, while its screen is in view. */
export function useBusyRetry(failure: ApiFailure | null, retry: () => void): void {
  const isFocused = useIsFocused();
  const latest = useEffectEvent(retry);
  useEffect(() => (isFocused ? retryWhenFree(failure, () => latest()) : undefined), [isFocused, failure]);
}
