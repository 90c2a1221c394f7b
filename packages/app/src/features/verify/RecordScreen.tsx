import { payloadHashOf } from '@pollwitness/core/record/chain';
import type { Verification } from '@pollwitness/core/verify/verify-record';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getConfig } from '../../config/config';
import { formatBytes } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/routes';
import type { RealReport } from '../../outbox/report';
import { useReport } from '../../outbox/reports';
import { usePhotoUri } from '../../platform/photo-uri';
import { Link } from '../../ui/Link';
import { Loading } from '../../ui/Loading';
import { Notice } from '../../ui/Notice';
import { PhotoPreview } from '../../ui/PhotoPreview';
import { Screen } from '../../ui/Screen';
import { Stamp } from '../../ui/Stamp';
import { FlagForm } from './FlagForm';
import { ModerationSlip } from './ModerationSlip';
import { NextSteps } from './NextSteps';
import { ProofSlip } from './ProofSlip';
import { ReportSlip } from './ReportSlip';
import { shareEvidence, shareNewestAnchor, shareReceipt } from './share-proof';
import { ShareButton } from './ShareButton';
import { Standing } from './Standing';
import { useNames } from './use-names';
import { useVerification, type Verifying } from './use-verification';
import { verdictOf } from './verdict';
import { VerdictSlip } from './VerdictSlip';

/** The photo in base64, and about this much else. */
const evidenceBytes = (photoBytes: number): number => (photoBytes * 4) / 3 + 6000;

/** A record other than the one asked for is not shown at all. */
const withoutStranger = (verification: Verification): Verification =>
  verification.steps.signature.reason === 'wrong_record'
    ? { ...verification, record: null, payloadHash: null, claims: {} }
    : verification;

interface Props {
  readonly id: string;
  readonly own: RealReport | null;
  readonly verification: Verification;
  readonly verifying: Verifying;
}

function CheckedRecord({ id, own, verification, verifying }: Props): ReactElement {
  const { t } = useTranslation(['verify', 'common']);
  const { record, steps, claims, receipt: promise } = verification;
  const payload = record?.payload;
  const verdict = verdictOf(verification);
  const receipt = own?.receipt;
  const ownPayload = own?.signed?.payload;
  const ownPhotoUri = usePhotoUri(own?.photo?.sha256);
  const photoUri = steps.photo.status === 'passed' ? (verifying.photoUri ?? ownPhotoUri) : null;
  const receiptButton = receipt && (
    <ShareButton label={t('receipt.share')} share={() => shareReceipt(receipt)} />
  );
  const isBroken = promise !== 'none' && promise !== 'kept';
  const isUnknown = verdict === 'unchecked' && steps.signature.reason === 'not_found';

  const stamp =
    verdict === 'failed' ? (
      <Stamp tone="fault" label={t('unreliable')} />
    ) : (
      (claims.disputed || claims.correctedBy) && <Stamp tone="caution" label={t('notCounted')} />
    );

  return (
    <>
      {isBroken && (
        <Notice tone={promise === 'unanchored' ? 'caution' : 'fault'} text={t(`receipt.${promise}`)}>
          {receiptButton}
        </Notice>
      )}
      {verifying.isPutOff && <Notice title={t('common:busy')} text={t('common:triesAgain')} />}
      <Standing verification={verification} />
      <VerdictSlip verification={verification} meaning={isUnknown ? t('meanings.notFound') : undefined}>
        <NextSteps verification={verification} verifying={verifying} />
      </VerdictSlip>
      {payload?.type === 'report' && (
        <ReportSlip testID="figures" heading={t('common:terms.figures')} payload={payload} stamp={stamp} />
      )}
      {payload !== undefined && payload.type !== 'report' && (
        <ModerationSlip payload={payload} targetId={claims.refersToId} />
      )}
      {ownPayload !== undefined && payloadHashOf(ownPayload) !== verification.payloadHash && (
        <ReportSlip testID="own-figures" heading={t('ownCopy')} payload={ownPayload} />
      )}
      {photoUri !== null && <PhotoPreview uri={photoUri} />}
      {record && <ProofSlip record={record} log={verification.log} anchor={verification.anchor} />}
      {record && (
        <ShareButton
          label={t('evidence', {
            size: formatBytes(evidenceBytes(claims.photoWithheld ? 0 : (claims.photoBytes ?? 0))),
          })}
          share={() => shareEvidence(id)}
        />
      )}
      {!isBroken && receiptButton}
      {steps.inclusion.reason === 'history_rewritten' && (
        <ShareButton label={t('shareAnchor')} share={shareNewestAnchor} />
      )}
      {record && getConfig().edition === 'web' && <Notice text={t('webNote')} />}
      {(verdict === 'verified' || verdict === 'figuresOnly') && (
        <Link label={t('checkAgain')} onPress={verifying.checkAgain} />
      )}
      {payload?.type === 'report' && <FlagForm id={id} />}
    </>
  );
}

function Record({ id }: { readonly id: string }): ReactElement {
  const { t } = useTranslation(['verify', 'common']);
  const report = useReport(id);
  const own = report?.kind === 'real' && report.state === 'published' ? report : null;
  const verifying = useVerification(id, own);
  const verification = verifying.verification && withoutStranger(verifying.verification);
  const payload = verification?.record?.payload ?? own?.signed?.payload;
  const names = useNames(payload?.type === 'report' ? payload : null);
  return (
    <Screen
      overline={names.election}
      title={names.unit ?? t('common:terms.record')}
      onRefresh={verifying.checkAgain}
      refreshing={verification !== null && verifying.checking}
    >
      {verification === null ? (
        <Loading label={t('checking')} />
      ) : (
        <CheckedRecord id={id} own={own} verification={verification} verifying={verifying} />
      )}
    </Screen>
  );
}

/** Keyed, so that nothing learnt about one record is ever shown for another. */
export default function RecordScreen({ route }: ScreenProps<'Record'>): ReactElement {
  return <Record key={route.params.id} id={route.params.id} />;
}
