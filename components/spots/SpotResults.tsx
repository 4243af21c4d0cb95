import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { Catch } from '../../domain/catches';
import { summarizeSpot } from '../../domain/spotSummary';
import { useUnifiedLureNames } from '../../hooks/tackle/useLureNames';
import { useFormatters } from '../../hooks/useFormatters';
import { CatchLureIllustration } from '../catches/CatchLureIllustration';
import { Card } from '../ui/Card';
import { Column, Row } from '../ui/Layout';
import { Notice } from '../ui/Notice';
import { StatStrip, type Stat } from '../ui/StatStrip';
import { Text } from '../ui/Text';

/** The totals and the best lure of one spot's catches. */
export function SpotResults({ catches }: { catches: readonly Catch[] }): ReactElement {
  const { t } = useTranslation('maps');
  const { formatQuantity } = useFormatters();
  const namedCatches = useUnifiedLureNames(catches);
  const { speciesCount, longestLengthCm, bestLure } = useMemo(
    () => summarizeSpot(namedCatches),
    [namedCatches],
  );
  if (catches.length === 0) return <Notice icon="hook" message={t('spots.sheet.noCatches')} />;

  const stats: Stat[] = [
    { label: t('spots.sheet.catches', { count: catches.length }), value: catches.length },
    { label: t('spots.sheet.species'), value: speciesCount },
  ];
  if (longestLengthCm !== null) {
    stats.push({
      label: t('spots.sheet.longest'),
      value: formatQuantity('length', longestLengthCm),
    });
  }

  return (
    <Column gap="sm">
      {bestLure && (
        <Card gradient="water">
          <Row gap="md">
            <Column isFlexible gap="xxs">
              <Text variant="overline" color="primary">
                {t('spots.sheet.bestLure')}
              </Text>
              <Text variant="bodyStrong">{bestLure.lure.name}</Text>
              <Text variant="caption">
                {t('spots.sheet.bestLureCount', {
                  lureCatchCount: bestLure.catchCount,
                  count: catches.length,
                })}
              </Text>
            </Column>
            <CatchLureIllustration lure={bestLure.lure} width={108} />
          </Row>
        </Card>
      )}
      <StatStrip stats={stats} />
    </Column>
  );
}
