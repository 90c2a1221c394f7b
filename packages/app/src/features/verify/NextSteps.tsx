import type { Verification } from '@pollwitness/core/verify/verify-record';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { formatBytes } from '../../i18n/format';
import { Button } from '../../ui/Button';
import { Notice } from '../../ui/Notice';
import { canDownloadPhoto, type Verifying } from './use-verification';
import { verdictOf } from './verdict';

interface Props {
  readonly verification: Verification;
  readonly verifying: Verifying;
}

/** The buttons that could turn this outcome into "Verified". */
export function NextSteps({ verification, verifying }: Props): ReactElement {
  const { t } = useTranslation(['verify', 'common']);
  const verdict = verdictOf(verification);
  const { photoBytes } = verification.claims;
  return (
    <>
      {verdict !== 'verified' && verdict !== 'figuresOnly' && (
        <Button
          kind="main"
          label={verdict === 'unchecked' ? t('common:retry') : t('checkAgain')}
          busy={verifying.checking}
          onPress={verifying.checkAgain}
        />
      )}
      {canDownloadPhoto(verification) && (
        <Button
          kind={verdict === 'figuresOnly' ? 'main' : 'plain'}
          label={photoBytes ? `${t('getPhoto')} (${formatBytes(photoBytes)})` : t('getPhoto')}
          busy={verifying.download === 'running' || verifying.checking}
          onPress={verifying.downloadPhoto}
        />
      )}
      {verifying.download === 'failed' && <Notice tone="caution" text={t('photoFailed')} />}
    </>
  );
}
