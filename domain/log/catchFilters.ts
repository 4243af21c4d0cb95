import { getCatchDayNumber, type Catch } from '../catches';
import type { RecordLookup } from '../records';
import type { Spot } from '../spots';
import { getDayRange, type Period } from './periods';
import { getSpeciesKey } from './speciesRecords';

/** A null or false filter accepts every catch. */
export interface CatchFilters {
  speciesKey: string | null;
  period: Period | null;
  lureKey: string | null;
  spotId: string | null;
  hasPhoto: boolean;
}

export const NO_CATCH_FILTERS: CatchFilters = {
  speciesKey: null,
  period: null,
  lureKey: null,
  spotId: null,
  hasPhoto: false,
};

/** Identifies a lure by name, since imported catches and deleted lures have no tackle item. */
export function getLureKey({ lure }: Catch): string | null {
  return lure?.name.toLowerCase() || null;
}

/** The filters as they were picked, with the tackle item that lureKey named at that time. */
export interface FilterSelection {
  filters: CatchFilters;
  tackleItemId: string | null;
}

export function createFilterSelection(
  filters: CatchFilters,
  catches: readonly Catch[],
): FilterSelection {
  if (filters.lureKey === null) return { filters, tackleItemId: null };
  const itemCatch = catches.find(
    (record) => record.tackleItemId !== null && getLureKey(record) === filters.lureKey,
  );
  return { filters, tackleItemId: itemCatch?.tackleItemId ?? null };
}

/** Returns the filters with the current name of their lure, and without a spot that is deleted. */
export function resolveFilters(
  { filters, tackleItemId }: FilterSelection,
  catches: readonly Catch[],
  spotsById: RecordLookup<Spot>,
): CatchFilters {
  const itemCatch = tackleItemId && catches.find((record) => record.tackleItemId === tackleItemId);
  return {
    ...filters,
    lureKey: itemCatch ? getLureKey(itemCatch) : filters.lureKey,
    spotId: spotsById.has(filters.spotId ?? '') ? filters.spotId : null,
  };
}

function hasActiveFilter(filters: CatchFilters): boolean {
  return Object.values(filters).some(Boolean);
}

export function filterCatches(
  catches: readonly Catch[],
  filters: CatchFilters,
  todayNumber: number,
): readonly Catch[] {
  if (!hasActiveFilter(filters)) return catches;

  const { speciesKey, period, lureKey, spotId, hasPhoto } = filters;
  const [startDayNumber, endDayNumber] = period
    ? getDayRange(period, todayNumber)
    : [-Infinity, Infinity];
  return catches.filter((record) => {
    const dayNumber = getCatchDayNumber(record);
    return (
      dayNumber >= startDayNumber &&
      dayNumber < endDayNumber &&
      (speciesKey === null || getSpeciesKey(record) === speciesKey) &&
      (lureKey === null || getLureKey(record) === lureKey) &&
      (spotId === null || record.spotId === spotId) &&
      (!hasPhoto || record.photoKey !== null || record.mediaKey !== null)
    );
  });
}
