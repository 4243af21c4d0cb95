import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { colors, spacing, type ColorName } from '../../constants/theme';
import { Card } from './Card';
import { Icon, type IconName } from './Icon';
import { Column } from './Layout';
import { Text } from './Text';

export interface Stat {
  label: string;
  /** A number is shown with thousands separators. */
  value: string | number;
  icon?: IconName;
  color?: ColorName;
}

/** Two to four small statistics side by side. */
export function StatStrip({ stats }: { stats: readonly Stat[] }): ReactElement {
  const { t } = useTranslation();
  const formatValue = (value: Stat['value']): string =>
    typeof value === 'number' ? t('number', { count: value }) : value;
  const hasLongValue = stats.some(({ value }) => formatValue(value).length * stats.length > 20);
  return (
    <Card isFlush style={styles.strip}>
      {stats.map(({ label, value, icon, color = 'primary' }, index) => (
        <Column
          key={label}
          accessible
          isFlexible
          gap="xxs"
          align="center"
          style={[styles.cell, index > 0 && styles.dividedCell]}
        >
          {icon && <Icon name={icon} size={20} color={color} />}
          <Text
            isCentered
            variant={hasLongValue ? 'bodyStrong' : 'figure'}
            maxFontSizeMultiplier={stats.length > 3 ? 1 : 1.15}
          >
            {formatValue(value)}
          </Text>
          <Text isCentered variant="caption" color="textMuted" maxFontSizeMultiplier={1.15}>
            {label}
          </Text>
        </Column>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  strip: { flexDirection: 'row', paddingVertical: spacing.md },
  cell: { paddingHorizontal: spacing.xs },
  dividedCell: { borderLeftWidth: 1, borderLeftColor: colors.border },
});
