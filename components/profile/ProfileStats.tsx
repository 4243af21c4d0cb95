import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { getCurrentDayCount, getLongestDayCount } from '../../domain/achievements/streaks';
import { sumBy } from '../../domain/arithmetic';
import type { Catch } from '../../domain/catches';
import { selectSpeciesRecords, selectStreaks } from '../../hooks/log/selectors';
import { useTodayNumber } from '../../hooks/log/useTodayNumber';
import { Section } from '../ui/Section';
import { StatStrip } from '../ui/StatStrip';

export function ProfileStats({ catches }: { catches: readonly Catch[] }): ReactElement {
  const { t } = useTranslation(['profile', 'log']);
  const todayNumber = useTodayNumber();
  const streaks = selectStreaks(catches);
  const releasedCount = useMemo(
    () => catches.filter(({ isReleased }) => isReleased).length,
    [catches],
  );
  const catchDayCount = sumBy(streaks, ({ dayCount }) => dayCount);

  return (
    <Section title={t('stats.title')}>
      <StatStrip
        stats={[
          {
            icon: 'fish',
            label: t('log:stats.catches', { count: catches.length }),
            value: catches.length,
          },
          {
            icon: 'shape',
            label: t('log:stats.species'),
            value: selectSpeciesRecords(catches).size,
          },
          { icon: 'waves', label: t('stats.released'), value: releasedCount },
        ]}
      />
      <StatStrip
        stats={[
          {
            icon: 'calendar-check',
            color: 'trophy',
            label: t('stats.catchDays'),
            value: catchDayCount,
          },
          {
            icon: 'fire',
            color: 'trophy',
            label: t('log:stats.streak'),
            value: getCurrentDayCount(streaks, todayNumber),
          },
          {
            icon: 'medal',
            color: 'trophy',
            label: t('stats.longestStreak'),
            value: getLongestDayCount(streaks),
          },
        ]}
      />
    </Section>
  );
}
