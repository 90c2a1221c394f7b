import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Failure, type FailureProps } from '../ui/Failure';
import { Loading } from '../ui/Loading';
import type { Loadable } from './hooks';

interface Props<T> {
  readonly from: Loadable<T>;
  readonly children: (value: T) => ReactNode;
}

/** Draws its children once the data is there, and until then says why it is not. */
export function Loaded<T>({ from, children }: Props<T>): ReactNode {
  switch (from.status) {
    case 'loading':
      return <Loading />;
    case 'unavailable':
      return <NotOnPhone failure={from.failure} onRetry={from.retry} />;
    case 'ready':
      return children(from.value);
  }
}

export function NotOnPhone(props: Pick<FailureProps, 'failure' | 'onRetry'>): ReactNode {
  const { t } = useTranslation('places');
  return <Failure title={t('notOnPhone.title')} advice={t('notOnPhone.text')} {...props} />;
}
