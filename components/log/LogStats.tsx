import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { getCurrentDayCount } from '../../domain/achievements/streaks';
import type { Catch } from '../../domain/catches';
import { selectSpeciesRecords, selectStreaks } from '../../hooks/log/selectors';
import { StatStrip } from '../ui/StatStrip';

interface LogStatsProps {
  catches: readonly Catch[];
  todayNumber: number;
}

export function LogStats({ catches, todayNumber }: LogStatsProps): ReactElement {
  const { t } = useTranslation('log');
  return (
    <StatStrip
      stats={[
        {
          label: t('stats.catches', { count: catches.length }),
          value: catches.length,
        },
        { label: t('stats.species'), value: selectSpeciesRecords(catches).size },
        {
          label: t('stats.streak'),
          value: getCurrentDayCount(selectStreaks(catches), todayNumber),
        },
      ]}
    />
  );
}
