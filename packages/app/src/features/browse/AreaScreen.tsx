import { useState, type ReactElement } from 'react';
import { pathText, useAreaPath } from '../../geography/area-names';
import type { ScreenProps } from '../../navigation/routes';
import { Screen } from '../../ui/Screen';
import { Unofficial } from '../races/Unofficial';
import { pullToRefresh } from '../races/use-live-reply';
import { AreaTallies } from './AreaTallies';
import { BrowseFinder } from './BrowseFinder';
import { useAreaTally } from './use-area-tally';
import { ViewChoice } from './ViewChoice';

/** A state, an LGA or a ward: what lies in it, or its tallies. */
export default function AreaScreen({ route }: ScreenProps<'Area'>): ReactElement {
  const { area, query } = route.params;
  const [showsTally, setShowsTally] = useState(false);
  const path = useAreaPath(area);
  const name = path[path.length - 1]?.name ?? area;
  const tally = useAreaTally(area, showsTally);
  return (
    <Screen
      title={name}
      overline={pathText(path.slice(0, -1))}
      dock={showsTally && <Unofficial />}
      {...(showsTally && pullToRefresh(tally.race))}
    >
      <ViewChoice list="places" showsTally={showsTally} onChange={setShowsTally} />
      {showsTally ? (
        <AreaTallies tally={tally} place={name} />
      ) : (
        <BrowseFinder area={area} startQuery={query} />
      )}
    </Screen>
  );
}
