import { RecordPage } from '@pollwitness/core/api/records';
import type { Election } from '@pollwitness/core/election/election';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { request } from '../../api/client';
import type { ApiFailure } from '../../api/result';
import { Button } from '../../ui/Button';
import { Empty } from '../../ui/Empty';
import { Failure } from '../../ui/Failure';
import { ReportSlip } from './ReportSlip';

export function reportsPath(unitCode: string, electionId?: string, before?: number): string {
  const query = Object.entries({ election: electionId, before })
    .flatMap(([name, value]) => (value === undefined ? [] : `${name}=${value}`))
    .join('&');
  return `/units/${unitCode}/records${query === '' ? '' : `?${query}`}`;
}

interface Props {
  readonly unitCode: string;
  readonly electionId?: string;
  readonly elections: readonly Election[];
  /** Older pages hang from this one's `next`, so key this component by it. */
  readonly newest: RecordPage;
}

export function UnitReports({ unitCode, electionId, elections, newest }: Props): ReactElement {
  const { t } = useTranslation('browse');
  const [older, setOlder] = useState<readonly RecordPage[]>([]);
  const [status, setStatus] = useState<'idle' | 'loading' | ApiFailure>('idle');
  const { next } = older[older.length - 1] ?? newest;
  const records = [newest, ...older].flatMap((page) => page.records);
  const titleOf = (id: string): string => elections.find((election) => election.id === id)?.title ?? id;

  const loadOlder = async (before: number): Promise<void> => {
    setStatus('loading');
    const reply = await request({
      path: reportsPath(unitCode, electionId, before),
      reply: RecordPage,
      patient: true,
    });
    if (reply.ok) setOlder([...older, reply.value]);
    setStatus(reply.ok ? 'idle' : reply.failure);
  };

  if (records.length === 0) return <Empty title={t('noReports.title')} text={t('noReports.text')} />;
  return (
    <>
      {records.map((record) => (
        <ReportSlip key={record.seq} record={record} titleOf={titleOf} />
      ))}
      {next !== null &&
        (typeof status === 'object' ? (
          <Failure failure={status} onRetry={() => void loadOlder(next)} />
        ) : (
          <Button label={t('older')} busy={status === 'loading'} onPress={() => void loadOlder(next)} />
        ))}
    </>
  );
}
