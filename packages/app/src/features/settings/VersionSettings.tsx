import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getConfig } from '../../config/config';
import { Button } from '../../ui/Button';
import { HashLine } from '../../ui/HashLine';
import { Line } from '../../ui/Line';
import { Notice } from '../../ui/Notice';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { ReleaseOffer } from './ReleaseOffer';
import { checkForUpdate, type Update } from './update-check';

export function VersionSettings(): ReactElement {
  const { t } = useTranslation(['settings', 'common']);
  const { version, edition } = getConfig();
  const [update, setUpdate] = useState<Update | { status: 'checking' } | null>(null);
  const check = (): void => {
    setUpdate({ status: 'checking' });
    void checkForUpdate().then(setUpdate);
  };
  return (
    <Stack gap="snug">
      <Line label={t('version')} value={version} />
      {edition === 'web' && (
        <Text variant="small" faded>
          {t('update.web')}
        </Text>
      )}
      {/* Only the App Store can update an iPhone. */}
      {edition !== 'ios' && (
        <Button
          label={t(edition === 'web' ? 'update.findAndroid' : 'update.check')}
          busy={update?.status === 'checking'}
          onPress={check}
        />
      )}
      <Stack aria-live="polite">
        {update?.status === 'unreachable' && <Notice tone="caution" text={t('common:tryLater')} />}
        {update?.status === 'current' && (
          <Notice text={t(edition === 'web' ? 'update.none' : 'update.current')} />
        )}
        {update !== null && 'release' in update && (
          <ReleaseOffer {...update}>
            <HashLine label="SHA-256" hash={update.release.sha256} />
          </ReleaseOffer>
        )}
      </Stack>
    </Stack>
  );
}
