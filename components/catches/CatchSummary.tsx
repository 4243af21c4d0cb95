import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { findSpecies } from '../../data/species';
import { isEstimatedLength, type Catch } from '../../domain/catches';
import { toConfidencePercent } from '../../domain/confidencePercent';
import { estimateWeightKg } from '../../domain/species';
import { useCatchImage } from '../../hooks/catches/useCatchImage';
import { useFormatters } from '../../hooks/useFormatters';
import { useHasPainted } from '../../hooks/useHasPainted';
import { RarityBadge } from '../species/RarityBadge';
import { SpeciesIllustration } from '../species/SpeciesIllustration';
import { Badge } from '../ui/Badge';
import { Card } from '../ui/Card';
import { Column, Row } from '../ui/Layout';
import { StatStrip, type Stat } from '../ui/StatStrip';
import { Text } from '../ui/Text';
import { PhotoFrame } from './PhotoFrame';
import { SyncBadge } from './SyncBadge';

/** The picture, name, status badges and size of a catch. */
export function CatchSummary({ record }: { record: Catch }): ReactElement {
  const { t } = useTranslation('catches');
  const { formatSpeciesName } = useFormatters();
  const image = useCatchImage(record);
  const hasPainted = useHasPainted();
  const sizeStats = useSizeStats(record);
  const species = findSpecies(record.speciesId);
  const { isReleased, aiConfidence } = record;

  return (
    <>
      {image ? (
        <PhotoFrame source={image} label={t('photo.label')} aspectRatio={4 / 3} />
      ) : (
        <Card isFlush gradient="water" style={styles.illustration}>
          {hasPainted && <SpeciesIllustration speciesId={record.speciesId} width={256} />}
        </Card>
      )}
      <Column gap="sm">
        <Text role="heading" variant="title">
          {formatSpeciesName(record)}
        </Text>
        <Row isWrapping>
          {species && <RarityBadge rarity={species.rarity} />}
          {isReleased !== null && (
            <Badge
              icon={isReleased ? 'waves' : 'basket-outline'}
              label={isReleased ? t('detail.released') : t('detail.kept')}
            />
          )}
          {aiConfidence !== null && (
            <Badge
              icon="camera-outline"
              label={t('detail.photoMatch', { percent: toConfidencePercent(aiConfidence) })}
            />
          )}
          {record.shared && (
            <Badge tone="primary" icon="account-group" label={t('detail.shared')} />
          )}
          <SyncBadge syncState={record.syncState} />
        </Row>
      </Column>
      {sizeStats.length > 0 && <StatStrip stats={sizeStats} />}
    </>
  );
}

function useSizeStats({ speciesId, lengthCm, lengthSource, weightKg }: Catch): Stat[] {
  const { t } = useTranslation('catches');
  const { formatQuantity } = useFormatters();
  const species = findSpecies(speciesId);
  const shownWeightKg = weightKg ?? (species && lengthCm && estimateWeightKg(species, lengthCm));

  const stats: Stat[] = [];
  if (lengthCm) {
    const label = isEstimatedLength(lengthSource)
      ? t('detail.estimatedLength')
      : t('detail.length');
    stats.push({ icon: 'ruler', label, value: formatQuantity('length', lengthCm) });
  }
  if (shownWeightKg) {
    const label = weightKg === null ? t('detail.estimatedWeight') : t('detail.weight');
    stats.push({
      icon: 'weight',
      color: 'data',
      label,
      value: formatQuantity('weight', shownWeightKg),
    });
  }
  return stats;
}

const styles = StyleSheet.create({
  illustration: { height: 190, alignItems: 'center', justifyContent: 'center' },
});
