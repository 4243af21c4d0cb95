import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { sumCounts } from '../../domain/log/catchGroups';
import { Column, Row } from '../ui/Layout';
import { ProgressBar } from '../ui/ProgressBar';
import { Text } from '../ui/Text';
import { BAR_PICTURE_WIDTH, getBarColor, getMaxCount, type ChartProps } from './bars';

/** Enough for every temperature band. */
const MAX_BAR_COUNT = 9;

export function BarChart({ bars }: ChartProps): ReactElement {
  const { t } = useTranslation(['log', 'common']);
  const shownBars = bars.slice(0, MAX_BAR_COUNT);
  const otherCount = sumCounts(bars.slice(MAX_BAR_COUNT));
  const maxCount = getMaxCount(shownBars);
  return (
    <Column gap="md">
      {shownBars.map(({ label, count, picture }, index) => (
        <Row key={index} accessible gap="md">
          {picture && (
            <Column align="center" style={styles.picture}>
              {picture}
            </Column>
          )}
          <Column isFlexible gap="xs">
            <Row>
              <Text isFlexible variant="caption" numberOfLines={2}>
                {label}
              </Text>
              <Text variant="label">{t('common:number', { count })}</Text>
            </Row>
            <ProgressBar fraction={count / maxCount} color={getBarColor(count, maxCount)} />
          </Column>
        </Row>
      ))}
      {otherCount > 0 && (
        <Text variant="caption" color="textMuted">
          {t('patterns.otherGroups', { catches: t('catchCount', { count: otherCount }) })}
        </Text>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  picture: { width: BAR_PICTURE_WIDTH },
});
