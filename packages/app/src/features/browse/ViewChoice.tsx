import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Choice } from '../../ui/Choice';

interface Props {
  /** What the screen shows when it is not showing tallies. */
  readonly list: 'places' | 'reports';
  readonly showsTally: boolean;
  readonly onChange: (showsTally: boolean) => void;
}

export function ViewChoice({ list, showsTally, onChange }: Props): ReactElement {
  const { t } = useTranslation('browse');
  return (
    <Choice
      label={t('show')}
      options={([list, 'tally'] as const).map((value) => ({ value, label: t(`views.${value}`) }))}
      value={showsTally ? 'tally' : list}
      onChange={(value) => onChange(value === 'tally')}
    />
  );
}
