import { useDeferredValue, useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { Catch } from '../../domain/catches';
import { groupCatchesByDay, type CatchDay } from '../../domain/log/catchDays';
import { filterCatches, NO_CATCH_FILTERS } from '../../domain/log/catchFilters';
import { searchCatches } from '../../domain/log/searchCatches';
import { useCatchFilters } from '../../hooks/log/useCatchFilters';
import { useTodayNumber } from '../../hooks/log/useTodayNumber';
import { useUnifiedLureNames } from '../../hooks/tackle/useLureNames';
import { useSpots } from '../../hooks/useRecords';
import { CatchRow } from '../catches/CatchRow';
import { Column } from '../ui/Layout';
import { SearchField } from '../ui/SearchField';
import { Section } from '../ui/Section';
import { DayHeader } from './DayHeader';
import { FilterChips } from './FilterChips';
import { LogList } from './LogList';
import { LogStats } from './LogStats';
import { logStyles } from './logStyles';
import { NoMatchingCatches } from './NoMatchingCatches';

type ListItem = CatchDay | Catch;

const FILTER_NAMES = ['speciesKey', 'period', 'lureKey', 'spotId', 'hasPhoto'] as const;

// FlashList lays out every item that it is given, so older days are added as the end approaches.
const INITIAL_DAY_COUNT = 30;
const END_THRESHOLD_SCREEN_COUNT = 4;

export function CatchList({ catches }: { catches: readonly Catch[] }): ReactElement {
  const { t } = useTranslation('log');
  const namedCatches = useUnifiedLureNames(catches);
  const spotsById = useSpots().recordsById;
  const todayNumber = useTodayNumber();
  const [query, setQuery] = useState('');
  const [filters, setFilters] = useCatchFilters(namedCatches);
  const [maxDayCount, setMaxDayCount] = useState(INITIAL_DAY_COUNT);
  const deferredQuery = useDeferredValue(query);

  const matches = useMemo(
    () =>
      filterCatches(searchCatches(namedCatches, deferredQuery, spotsById), filters, todayNumber),
    [namedCatches, deferredQuery, spotsById, filters, todayNumber],
  );
  const days = useMemo(() => groupCatchesByDay(matches, maxDayCount), [matches, maxDayCount]);
  const items = useMemo(() => days.flatMap((day) => [day, ...day.catches]), [days]);

  function clearFilters(): void {
    setQuery('');
    setFilters(NO_CATCH_FILTERS);
  }

  return (
    <LogList
      testID="catch-list"
      data={items}
      keyExtractor={getItemKey}
      getItemType={getItemType}
      renderItem={renderItem}
      extraData={todayNumber}
      onEndReachedThreshold={END_THRESHOLD_SCREEN_COUNT}
      onEndReached={() => days.length === maxDayCount && setMaxDayCount(maxDayCount * 2)}
      ListHeaderComponent={
        <Column gap="md">
          <LogStats catches={catches} todayNumber={todayNumber} />
          <SearchField placeholder={t('catches.search')} value={query} onChangeText={setQuery} />
          <FilterChips
            catches={namedCatches}
            filterNames={FILTER_NAMES}
            filters={filters}
            onChange={setFilters}
          />
          {matches !== namedCatches && matches.length > 0 && (
            <Section
              title={t('catches.matchCount', { count: matches.length })}
              action={{ label: t('filters.clear'), onPress: clearFilters }}
            />
          )}
        </Column>
      }
      ListEmptyComponent={<NoMatchingCatches onClear={clearFilters} />}
    />
  );
}

function getItemKey(item: ListItem): string {
  return 'dayNumber' in item ? `day-${item.dayNumber}` : item.id;
}

/** A row that is recycled for the same species keeps its drawing, the costly part to render. */
function getItemType(item: ListItem): string {
  if ('dayNumber' in item) return 'day';
  return item.photoKey === null ? `drawing-${item.speciesId}` : 'photo';
}

function renderItem({ item }: { item: ListItem }): ReactElement {
  if ('dayNumber' in item) return <DayHeader day={item} />;
  return (
    <View style={logStyles.listItem}>
      <CatchRow record={item} />
    </View>
  );
}
