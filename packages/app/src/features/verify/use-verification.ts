import { sha256Hex, toBase64 } from '@pollwitness/core/crypto/bytes';
import type { PhotoEvidence } from '@pollwitness/core/verify/source';
import type { Verification } from '@pollwitness/core/verify/verify-record';
import { useEffect, useState } from 'react';
import { download } from '../../api/client';
import { refusalOf } from '../../api/result';
import { useBusyRetry } from '../../api/use-busy-retry';
import type { RealReport } from '../../outbox/report';
import { useAutoLoadPhotos } from '../settings/data-saver';
import { noteFault } from '../settings/diagnostics';
import { checkRecord, freshEvidence, type Check, type Checked } from './check-record';

const WITHHELD = 451;

export interface Verifying {
  /** `null` until the first check ends. */
  readonly verification: Verification | null;
  readonly checking: boolean;
  /** The server is busy, and the check will go on unprompted. */
  readonly isPutOff: boolean;
  readonly checkAgain: () => void;
  readonly download: 'idle' | 'running' | 'failed';
  readonly downloadPhoto: () => void;
  /** The very bytes that were hashed, once they have been downloaded. */
  readonly photoUri: string | null;
}

interface Photo {
  readonly evidence: PhotoEvidence;
  readonly uri: string | null;
}

async function fetchPhoto(id: string): Promise<Photo | null> {
  const reply = await download(`/photos/${id}.jpg`);
  if (!reply.ok) return refusalOf(reply)?.status === WITHHELD ? { evidence: 'withheld', uri: null } : null;
  return {
    evidence: { sha256: sha256Hex(reply.value) },
    uri: `data:image/jpeg;base64,${toBase64(reply.value)}`,
  };
}

export const canDownloadPhoto = ({ steps, claims }: Verification): boolean =>
  steps.photo.reason === 'photo_not_downloaded' && claims.photoWithheld !== true;

interface Done extends Checked {
  readonly check: Check;
}

/** A busy server takes nothing off the screen: what was checked a moment ago still stands. */
function shownAfter(before: Done | null, done: Done): Done {
  const wasPutOff = done.failure?.kind === 'busy' && done.verification.outcome === 'unchecked';
  const stands = before?.verification.record && before.check.downloaded === done.check.downloaded;
  return wasPutOff && stands ? { ...done, verification: before.verification } : done;
}

export function useVerification(id: string, own: RealReport | null): Verifying {
  const [evidence, setEvidence] = useState(freshEvidence);
  const [photo, setPhoto] = useState<Photo | null>(null);
  const [state, setState] = useState<Verifying['download']>('idle');
  const [done, setDone] = useState<Done | null>(null);
  const downloaded = photo?.evidence ?? null;

  useEffect(() => {
    let wanted = true;
    const check = { id, evidence, own, downloaded };
    void checkRecord(check).then((checked) => {
      if (!wanted) return;
      const { verification } = checked;
      setDone((before) => shownAfter(before, { ...checked, check }));
      if (verification.outcome === 'failed') noteFault('verify_failed');
      if (verification.steps.log.reason === 'overdue') noteFault('anchor_overdue');
    });
    return () => {
      wanted = false;
    };
  }, [id, evidence, own, downloaded]);

  const verification = done?.verification ?? null;
  const autoLoad = useAutoLoadPhotos() && state === 'idle' && photo === null;
  const isWanted =
    state === 'running' || (autoLoad && verification !== null && canDownloadPhoto(verification));
  useEffect(() => {
    if (!isWanted) return;
    void fetchPhoto(id).then((fetched) => {
      setPhoto(fetched);
      setState(fetched === null ? 'failed' : 'idle');
    });
  }, [id, isWanted]);

  const failure = done?.failure ?? null;
  const isPutOff = failure?.kind === 'busy';
  const goOn = (): void => setEvidence({ ...evidence });
  useBusyRetry(failure, goOn);

  return {
    verification,
    isPutOff,
    checking: done?.check.evidence !== evidence || done.check.downloaded !== downloaded,
    checkAgain: () => {
      if (isPutOff) return goOn();
      setEvidence(freshEvidence());
      // A photo that did not match, or was withheld, deserves another download.
      if (downloaded === 'withheld' || verification?.steps.photo.status === 'failed') setPhoto(null);
    },
    download: isWanted ? 'running' : state,
    downloadPhoto: () => setState('running'),
    photoUri: photo?.uri ?? null,
  };
}
