import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/Button';
import { Notice } from '../../ui/Notice';
import type { Sharing } from './share-proof';

interface Props {
  readonly label: string;
  readonly share: () => Promise<Sharing>;
}

export function ShareButton({ label, share }: Props): ReactElement {
  const { t } = useTranslation(['verify', 'common']);
  const [state, setState] = useState<Sharing | 'busy' | null>(null);
  const start = (): void => {
    setState('busy');
    share().then(setState, () => setState('failed'));
  };
  return (
    <>
      <Button label={label} busy={state === 'busy'} onPress={start} />
      {state === 'failed' && <Notice tone="fault" text={t('shareFailed')} />}
      {state === 'unreachable' && <Notice tone="caution" text={t('common:tryLater')} />}
    </>
  );
}
