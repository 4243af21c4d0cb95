import { useMemo, type ReactElement } from 'react';

import { listAwards } from '../../domain/achievements/awards';
import type { Catch } from '../../domain/catches';
import { useDefaultLat } from '../../hooks/log/useDefaultLat';
import { useCatches } from '../../hooks/useRecords';
import { CelebrationCard } from './CelebrationCard';

/** Celebrates the species, personal best and badges that record earned, if it earned any. */
export function CatchCelebration({ record }: { record: Catch }): ReactElement | null {
  const { status, records } = useCatches();
  const defaultLat = useDefaultLat();
  const isReady = status === 'ready';
  const [mainAward, ...otherAwards] = useMemo(
    () => (isReady ? listAwards(record, records, defaultLat) : []),
    [isReady, record, records, defaultLat],
  );
  if (!mainAward) return null;

  const badges = otherAwards.filter(
    (award) => award.kind !== 'newSpecies' && award.kind !== 'personalBest',
  );
  return <CelebrationCard key={record.id} record={record} mainAward={mainAward} badges={badges} />;
}
