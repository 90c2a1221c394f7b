import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useNav } from '../../navigation/routes';
import type { Report } from '../../outbox/report';
import { useReports } from '../../outbox/reports';
import { Button } from '../../ui/Button';
import { Empty } from '../../ui/Empty';
import { Failure } from '../../ui/Failure';
import { Loading } from '../../ui/Loading';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { isUnfinished } from '../report/steps';
import { correctionOf } from './corrections';
import { OtherPhoneRow } from './OtherPhoneRow';
import { OutboxNotice } from './OutboxNotice';
import { ReportRow } from './ReportRow';
import { Unfinished } from './Unfinished';
import { useAccountReports } from './use-account-reports';

const isConfirmed = ({ state }: Report): boolean => state !== 'draft';

export default function MyReportsScreen(): ReactElement {
  const { t } = useTranslation('myReports');
  const nav = useNav();
  const reports = useReports();
  const account = useAccountReports();
  const confirmed = reports.filter(isConfirmed);
  const correctedIds = new Set(
    account.records.flatMap(({ payload, correctedBy }) => (correctedBy ? payload.id : [])),
  );
  const elsewhere = account.records.flatMap(({ payload }) =>
    payload.type === 'report' && !reports.some(({ id }) => id === payload.id) ? payload : [],
  );
  const isEmpty = confirmed.length + elsewhere.length === 0 && !reports.some(isUnfinished);

  return (
    <Screen title={t('title')}>
      <OutboxNotice />
      <Unfinished kind="real" />
      {confirmed.length > 0 && (
        <Section heading={t('onThisPhone')}>
          {confirmed.map((report) => (
            <ReportRow
              key={report.id}
              report={report}
              corrected={correctedIds.has(report.id) || correctionOf(report, reports)?.state === 'published'}
            />
          ))}
        </Section>
      )}
      {elsewhere.length > 0 && (
        <Section heading={t('otherPhones')}>
          {elsewhere.map((payload) => (
            <OtherPhoneRow key={payload.id} payload={payload} corrected={correctedIds.has(payload.id)} />
          ))}
        </Section>
      )}
      {account.loading && <Loading label={t('askingServer')} />}
      {account.failure && (
        <Failure failure={account.failure} text={t('onlyThisPhone')} onRetry={account.retry} />
      )}
      {account.loadOlder && <Button label={t('older')} onPress={account.loadOlder} />}
      {isEmpty && !account.loading && (
        <Empty title={t('empty')} text={t('emptyHelp')}>
          <Button label={t('toReport')} onPress={() => nav.popTo('Tabs', { screen: 'Report' })} />
        </Empty>
      )}
    </Screen>
  );
}
