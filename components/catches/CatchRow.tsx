import { Image } from 'expo-image';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { colors, radii, spacing } from '../../constants/theme';
import { isEstimatedLength, type Catch } from '../../domain/catches';
import { hasTimeOfDay } from '../../domain/transfer/unknownTime';
import { useCatchImage } from '../../hooks/catches/useCatchImage';
import { openCatch } from '../../hooks/log/navigation';
import { useLureName } from '../../hooks/tackle/useLureNames';
import { useFormatters } from '../../hooks/useFormatters';
import { useHasPainted } from '../../hooks/useHasPainted';
import { useSpots } from '../../hooks/useRecords';
import { SpeciesIllustration } from '../species/SpeciesIllustration';
import { Badge } from '../ui/Badge';
import { Card } from '../ui/Card';
import { Column, Row } from '../ui/Layout';
import { Text } from '../ui/Text';
import { SyncBadge } from './SyncBadge';

const THUMBNAIL_SIZE = 76;

interface CatchRowProps {
  record: Catch;
  /** Shows the date instead of the time, for a list without day headings. */
  showsDate?: boolean;
  /** Defaults to opening the catch. */
  onPress?(): void;
}

export const CatchRow = memo(function CatchRow({
  record,
  showsDate,
  onPress,
}: CatchRowProps): ReactElement {
  const { t } = useTranslation('catches');
  const { formatSpeciesName, formatDate, formatTime, formatQuantity } = useFormatters();
  const image = useCatchImage(record);
  const hasPainted = useHasPainted();
  const lureName = useLureName(record);
  const spot = useSpots().recordsById.get(record.spotId ?? '');
  const { lengthCm, weightKg, syncState, caughtAt, utcOffsetMinutes } = record;
  const time = hasTimeOfDay(record) ? formatTime(caughtAt, utcOffsetMinutes) : null;
  const length = lengthCm === null ? null : formatQuantity('length', lengthCm);
  const details = [
    showsDate ? formatDate(caughtAt, utcOffsetMinutes) : time,
    lureName ?? spot?.name,
  ];

  return (
    <Card isFlush style={styles.row} onPress={onPress ?? (() => openCatch(record.id))}>
      <View aria-hidden style={styles.thumbnail}>
        {image && <Image source={image} recyclingKey={record.id} style={StyleSheet.absoluteFill} />}
        {!image && hasPainted && (
          <SpeciesIllustration speciesId={record.speciesId} width={THUMBNAIL_SIZE - spacing.xs} />
        )}
      </View>
      <Column isFlexible gap="xxs">
        <Text variant="bodyStrong" numberOfLines={2}>
          {formatSpeciesName(record)}
        </Text>
        <Text variant="caption" color="textMuted" numberOfLines={2}>
          {details.filter(Boolean).join(' · ')}
        </Text>
        <Row isWrapping gap="xs" style={styles.badges}>
          {length && (
            <Badge
              tone="primary"
              label={
                isEstimatedLength(record.lengthSource)
                  ? t('detail.aboutLength', { length })
                  : length
              }
            />
          )}
          {weightKg !== null && <Badge tone="data" label={formatQuantity('weight', weightKg)} />}
          {syncState !== 'local' && <SyncBadge syncState={syncState} />}
        </Row>
      </Column>
    </Card>
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md, padding: spacing.sm },
  thumbnail: {
    width: THUMBNAIL_SIZE,
    height: THUMBNAIL_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.md,
    backgroundColor: colors.surfaceHighest,
    overflow: 'hidden',
  },
  badges: { marginTop: spacing.xxs },
});
