import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { findSpecies } from '../../data/species';
import { getCatchDayNumber, type Catch } from '../../domain/catches';
import { hasTimeOfDay } from '../../domain/transfer/unknownTime';
import { openSpecies } from '../../hooks/log/navigation';
import { useLureName } from '../../hooks/tackle/useLureNames';
import { useFormatters } from '../../hooks/useFormatters';
import { useSpots } from '../../hooks/useRecords';
import { ColoredLure } from '../lures/ColoredLure';
import { Card } from '../ui/Card';
import { ListRow } from '../ui/ListRow';

/** When, with what and where a fish was caught, with links to its spot and species. */
export function CatchFacts({ record }: { record: Catch }): ReactElement {
  const { t } = useTranslation('catches');
  const { formatDay, formatTime } = useFormatters();
  const lureName = useLureName(record);
  const spot = useSpots().recordsById.get(record.spotId ?? '');
  const species = findSpecies(record.speciesId);
  const { lure } = record;

  return (
    <Card isFlush>
      <ListRow
        icon="clock-outline"
        title={formatDay(getCatchDayNumber(record))}
        subtitle={
          hasTimeOfDay(record) ? formatTime(record.caughtAt, record.utcOffsetMinutes) : undefined
        }
      />
      {lure && (
        <ListRow
          icon="hook"
          title={lureName ?? lure.name}
          subtitle={lure.color || undefined}
          trailing={
            lure.lureTypeId && (
              <ColoredLure lureTypeId={lure.lureTypeId} color={lure.color} width={66} />
            )
          }
        />
      )}
      {spot && (
        <ListRow
          icon="map-marker-outline"
          title={spot.name}
          subtitle={t('detail.spotHint')}
          onPress={() => router.dismissTo({ pathname: '/spots', params: { spotId: spot.id } })}
        />
      )}
      {species && (
        <ListRow
          icon="fish"
          title={t('detail.aboutSpecies')}
          subtitle={species.scientificName}
          onPress={() => openSpecies(species.id)}
        />
      )}
    </Card>
  );
}
