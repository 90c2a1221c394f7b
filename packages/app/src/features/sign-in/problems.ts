import { SIGN_IN_REFUSALS, type SignInRefusal } from '@pollwitness/core/api/accounts';
import { MINUTE_MS } from '@pollwitness/core/time/lagos';
import { t } from 'i18next';
import type { ApiFailure } from '../../api/result';

const isSignInRefusal = (code: string): code is SignInRefusal => code in SIGN_IN_REFUSALS;

/** Why signing in failed, and what to do next. */
export function problemText(failure: ApiFailure): string {
  if (failure.kind !== 'refused') return t('signIn:problems.unreachable');
  const otherwise =
    failure.status === 429 ? 'too_many_codes' : failure.status === 503 ? 'busy' : 'unreachable';
  const minutes = Math.max(1, Math.ceil((failure.retryAfterMs ?? 0) / MINUTE_MS));
  return t(`signIn:problems.${isSignInRefusal(failure.code) ? failure.code : otherwise}`, { minutes });
}
