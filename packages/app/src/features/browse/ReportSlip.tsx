import type { RecordReply } from '@pollwitness/core/api/records';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { formatNumber, formatTime } from '../../i18n/format';
import { warningText } from '../../i18n/warning-text';
import { useNav } from '../../navigation/routes';
import { Button } from '../../ui/Button';
import { Link } from '../../ui/Link';
import { Notice } from '../../ui/Notice';
import { Rule } from '../../ui/Rule';
import { SheetLines } from '../../ui/SheetLines';
import { Slip } from '../../ui/Slip';
import { Stack } from '../../ui/Stack';
import { Stamp } from '../../ui/Stamp';
import { Text } from '../../ui/Text';
import { Unofficial } from '../races/Unofficial';
import { SheetPhoto } from './SheetPhoto';

interface Props {
  readonly record: RecordReply;
  readonly titleOf: (electionId: string) => string;
}

/** A published report, as the server gives it. Verify is what checks it. */
export function ReportSlip({ record, titleOf }: Props): ReactElement | null {
  const { t } = useTranslation(['browse', 'common']);
  const nav = useNav();
  const { payload, correctedById, refersToId } = record;
  if (payload.type !== 'report') return null;
  const open = (id: string): void => nav.push('Record', { id });
  const heading = t('report.heading', { seq: formatNumber(record.seq) });
  const stamps = [
    record.disputed && <Stamp key="disputed" tone="fault" label={t('report.disputed')} />,
    record.correctedBy !== null && <Stamp key="corrected" tone="caution" label={t('report.corrected')} />,
    payload.corrects !== null && <Stamp key="correction" label={t('common:terms.correction')} />,
  ];
  return (
    <Slip heading={heading} aside={<Stack across>{stamps}</Stack>} testID="report">
      <Stack gap="hair">
        <Text bold>{titleOf(payload.electionId)}</Text>
        <Text variant="small" faded>
          {t('report.captured', { time: formatTime(payload.capturedAt) })}
        </Text>
        <Unofficial />
      </Stack>
      {(record.disputed || record.correctedBy !== null) && <Text>{t('report.notCounted')}</Text>}
      {record.correctsAnotherKey && <Text>{t('report.anotherKey')}</Text>}
      {correctedById !== null && (
        <Link label={t('report.seeCorrection')} onPress={() => open(correctedById)} />
      )}
      {refersToId !== null && <Link label={t('report.seeEarlier')} onPress={() => open(refersToId)} />}
      <Rule />
      <SheetLines sheet={payload} />
      {record.warnings.map((warning) => (
        <Notice key={warning} tone="caution" text={warningText(warning, payload)} />
      ))}
      <Rule />
      <SheetPhoto record={record} />
      <Button
        kind="main"
        label={t('common:verify')}
        spokenLabel={`${t('common:verify')}: ${heading}`}
        onPress={() => open(payload.id)}
      />
    </Slip>
  );
}
