import { useMemo, useState } from 'react';

import type { Catch } from '../../domain/catches';
import {
  createFilterSelection,
  NO_CATCH_FILTERS,
  resolveFilters,
  type CatchFilters,
  type FilterSelection,
} from '../../domain/log/catchFilters';
import { useSpots } from '../useRecords';

/** Holds the filters of a view of namedCatches, the result of useUnifiedLureNames. */
export function useCatchFilters(
  namedCatches: readonly Catch[],
): [filters: CatchFilters, setFilters: (filters: CatchFilters) => void] {
  const spotsById = useSpots().recordsById;
  const [selection, setSelection] = useState<FilterSelection>({
    filters: NO_CATCH_FILTERS,
    tackleItemId: null,
  });
  const filters = useMemo(
    () => resolveFilters(selection, namedCatches, spotsById),
    [selection, namedCatches, spotsById],
  );

  return [filters, (nextFilters) => setSelection(createFilterSelection(nextFilters, namedCatches))];
}
