import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { isEstimatedLength } from '../../domain/catches';
import type { SpeciesRecord } from '../../domain/log/speciesRecords';
import type { Species } from '../../domain/species';
import { selectSpeciesRecords } from '../../hooks/log/selectors';
import { useFocusedCatches } from '../../hooks/log/useFocusedCatches';
import { useFormatters } from '../../hooks/useFormatters';
import { useStores } from '../../hooks/useStores';
import { CatchesSheet } from '../log/CatchesSheet';
import { Card } from '../ui/Card';
import { ListRow } from '../ui/ListRow';
import { RecordsNotice } from '../ui/RecordsNotice';
import { Section } from '../ui/Section';
import { Skeleton } from '../ui/Skeleton';
import { StatStrip } from '../ui/StatStrip';

/** The angler's own history with species. */
export function OwnRecord({ species }: { species: Species }): ReactElement {
  const { t } = useTranslation('log');
  const stores = useStores();
  const { status, records } = useFocusedCatches();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const speciesRecord = selectSpeciesRecords(records).get(species.id);
  const catches = useMemo(
    () => records.filter(({ speciesId }) => speciesId === species.id),
    [records, species],
  );

  return (
    <Section
      title={t('species.record')}
      action={
        speciesRecord && { label: t('species.seeCatches'), onPress: () => setIsSheetOpen(true) }
      }
    >
      <RecordsNotice store={stores.catches} />
      {status === 'loading' && <Skeleton height={90} />}
      {speciesRecord && <RecordStats speciesRecord={speciesRecord} />}
      {status === 'ready' && !speciesRecord && (
        <Card isFlush>
          <ListRow
            icon="hook"
            title={t('collection.notCaught')}
            subtitle={t('species.notCaughtMessage')}
          />
        </Card>
      )}
      <CatchesSheet
        isOpen={isSheetOpen}
        title={species.commonName}
        catches={catches}
        onClose={() => setIsSheetOpen(false)}
      />
    </Section>
  );
}

function RecordStats({ speciesRecord }: { speciesRecord: SpeciesRecord }): ReactElement {
  const { t } = useTranslation('log');
  const { formatDate, formatQuantity } = useFormatters();
  const { catchCount, personalBest, firstCatch } = speciesRecord;
  return (
    <StatStrip
      stats={[
        {
          icon: 'fish',
          label: t('stats.catches', { count: catchCount }),
          value: catchCount,
        },
        {
          icon: 'trophy',
          color: 'trophy',
          label: t(
            personalBest && isEstimatedLength(personalBest.lengthSource)
              ? 'species.estimatedBest'
              : 'species.personalBest',
          ),
          value: personalBest?.lengthCm
            ? formatQuantity('length', personalBest.lengthCm)
            : t('species.noLength'),
        },
        {
          icon: 'calendar-star',
          color: 'data',
          label: t('species.firstCaught'),
          value: formatDate(firstCatch.caughtAt, firstCatch.utcOffsetMinutes),
        },
      ]}
    />
  );
}
