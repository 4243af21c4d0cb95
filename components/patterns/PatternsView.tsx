import { useMemo, type ReactElement } from 'react';
import { ScrollView } from 'react-native';

import type { Catch } from '../../domain/catches';
import { filterCatches, NO_CATCH_FILTERS } from '../../domain/log/catchFilters';
import { useCatchFilters } from '../../hooks/log/useCatchFilters';
import { useTodayNumber } from '../../hooks/log/useTodayNumber';
import { useUnifiedLureNames } from '../../hooks/tackle/useLureNames';
import { useSpots } from '../../hooks/useRecords';
import { useSettings } from '../../hooks/useSettings';
import { FilterChips } from '../log/FilterChips';
import { logStyles } from '../log/logStyles';
import { NoMatchingCatches } from '../log/NoMatchingCatches';
import { Column } from '../ui/Layout';
import { ChartsSection } from './ChartsSection';
import { FindingsSection } from './FindingsSection';

const FILTER_NAMES = ['speciesKey', 'period', 'lureKey', 'spotId'] as const;

export function PatternsView({ catches }: { catches: readonly Catch[] }): ReactElement {
  const { units } = useSettings();
  const namedCatches = useUnifiedLureNames(catches);
  const spotsById = useSpots().recordsById;
  const todayNumber = useTodayNumber();
  const [filters, setFilters] = useCatchFilters(namedCatches);
  const matches = useMemo(
    () => filterCatches(namedCatches, filters, todayNumber),
    [namedCatches, filters, todayNumber],
  );
  const context = useMemo(() => ({ units, spotsById }), [units, spotsById]);

  return (
    <ScrollView contentContainerStyle={logStyles.content}>
      <Column gap="md">
        <FilterChips
          catches={namedCatches}
          filterNames={FILTER_NAMES}
          filters={filters}
          onChange={setFilters}
        />
        {matches.length === 0 ? (
          <NoMatchingCatches onClear={() => setFilters(NO_CATCH_FILTERS)} />
        ) : (
          <>
            <FindingsSection catches={matches} context={context} filters={filters} />
            <ChartsSection catches={matches} context={context} />
          </>
        )}
      </Column>
    </ScrollView>
  );
}
