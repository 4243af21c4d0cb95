import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';

import { colors } from '../../constants/theme';
import { isEstimatedLength } from '../../domain/catches';
import type { Trophy } from '../../domain/log/trophies';
import { useCatchImage } from '../../hooks/catches/useCatchImage';
import { openCatch } from '../../hooks/log/navigation';
import { useFormatters } from '../../hooks/useFormatters';
import { PhotoFrame } from '../catches/PhotoFrame';
import { SpeciesIllustration } from '../species/SpeciesIllustration';
import { Badge } from '../ui/Badge';
import { Card } from '../ui/Card';
import { Icon } from '../ui/Icon';
import { Column, Row } from '../ui/Layout';
import { ProgressBar } from '../ui/ProgressBar';
import { Text } from '../ui/Text';

const MAX_ILLUSTRATION_WIDTH = 340;

export function LongestTrophyCard({ trophy }: { trophy: Trophy }): ReactElement {
  const { t } = useTranslation('log');
  const image = useCatchImage(trophy.record);
  const illustrationWidth = Math.min(useWindowDimensions().width * 0.78, MAX_ILLUSTRATION_WIDTH);
  return (
    <Card gradient="trophy" onPress={() => openCatch(trophy.record.id)}>
      <Row>
        <Icon name="trophy" size={18} color="trophy" />
        <Text isFlexible variant="overline" color="trophy">
          {t('trophies.longest')}
        </Text>
      </Row>
      {image ? (
        <PhotoFrame source={image} label={t('trophies.photo')} />
      ) : (
        <Column align="center">
          <SpeciesIllustration speciesId={trophy.record.speciesId} width={illustrationWidth} />
        </Column>
      )}
      <TrophyTitle isLarge trophy={trophy} />
      <TrophyProgress trophy={trophy} />
    </Card>
  );
}

export function TrophyCard({ trophy }: { trophy: Trophy }): ReactElement {
  return (
    <Card onPress={() => openCatch(trophy.record.id)}>
      <Row gap="md">
        <SpeciesIllustration speciesId={trophy.record.speciesId} width={88} />
        <Column isFlexible gap="sm">
          <TrophyTitle trophy={trophy} />
          <TrophyProgress trophy={trophy} />
        </Column>
      </Row>
    </Card>
  );
}

function TrophyTitle({ trophy, isLarge }: { trophy: Trophy; isLarge?: boolean }): ReactElement {
  const { t } = useTranslation('log');
  const { formatDate, formatQuantity, formatSpeciesName } = useFormatters();
  const { record, lengthCm } = trophy;
  const date = formatDate(record.caughtAt, record.utcOffsetMinutes);
  return (
    <Column>
      <Row isWrapping gap="xxs" align="baseline" justify="space-between">
        <Text variant={isLarge ? 'heading' : 'bodyStrong'}>{formatSpeciesName(record)}</Text>
        <Text variant={isLarge ? 'title' : 'bodyStrong'} color="trophy">
          {formatQuantity('length', lengthCm)}
        </Text>
      </Row>
      <Text variant="caption" color="textMuted">
        {isEstimatedLength(record.lengthSource) ? t('trophies.estimated', { date }) : date}
      </Text>
    </Column>
  );
}

function TrophyProgress({ trophy }: { trophy: Trophy }): ReactElement | null {
  const { t } = useTranslation('log');
  const { formatQuantity } = useFormatters();
  const { lengthCm, trophyLengthCm } = trophy;
  if (trophyLengthCm === null) return null;
  if (lengthCm >= trophyLengthCm) {
    return (
      <Row>
        <Badge tone="trophy" icon="trophy" label={t('trophies.trophySize')} />
      </Row>
    );
  }
  return (
    <Column gap="xs">
      <ProgressBar fraction={lengthCm / trophyLengthCm} color={colors.trophy} />
      <Text variant="caption" color="textMuted">
        {t('trophies.toTrophy', { length: formatQuantity('length', trophyLengthCm) })}
      </Text>
    </Column>
  );
}
