import type { ReportPayload } from '@pollwitness/core/report/payload';
import { useEffect, useState } from 'react';
import * as v from 'valibot';
import { fetchCached } from '../../api/cached';
import { electionsAt, findUnit, hasState } from '../../geography/lookup';

export interface Names {
  readonly unit?: string | undefined;
  readonly election?: string | undefined;
}

const NamedUnit = v.object({
  name: v.string(),
  elections: v.array(v.object({ id: v.string(), title: v.string() })),
});

/** Someone who follows a link to one record must not pay for a whole state's register. */
async function namedUnit(code: string): Promise<v.InferOutput<typeof NamedUnit> | null> {
  if (!(await hasState(code))) return (await fetchCached(`/units/${code}`, NamedUnit)).value;
  const [unit, elections] = await Promise.all([findUnit(code), electionsAt(code)]);
  return unit && { name: unit.name, elections };
}

async function namesOf(unitCode: string, electionId: string): Promise<Names> {
  const unit = await namedUnit(unitCode);
  return { unit: unit?.name, election: unit?.elections.find(({ id }) => id === electionId)?.title };
}

/** Names come from the operator's register and are not signed, so the codes are always shown too. */
export function useNames(payload: ReportPayload | null): Names {
  const [unitCode, electionId] = [payload?.unitCode, payload?.electionId];
  const key = `${unitCode} ${electionId}`;
  const [found, setFound] = useState<{ key: string; names: Names } | null>(null);
  useEffect(() => {
    if (unitCode === undefined || electionId === undefined) return;
    namesOf(unitCode, electionId).then(
      (names) => setFound({ key, names }),
      () => setFound(null),
    );
  }, [key, unitCode, electionId]);
  return found?.key === key ? found.names : {};
}
