import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { spacing } from '../../constants/theme';
import { sumBy } from '../../domain/arithmetic';
import type { TackleItem } from '../../domain/tackle';
import {
  filterTackleEntries,
  listTackleEntries,
  TACKLE_FILTERS,
  type TackleFilter,
} from '../../domain/tackleBox';
import { HOUR_MS } from '../../domain/time';
import { useFocusedCatches } from '../../hooks/log/useFocusedCatches';
import { useNow } from '../../hooks/useNow';
import { useStores } from '../../hooks/useStores';
import { BringNextCard } from '../today/BringNextCard';
import { Button } from '../ui/Button';
import { Chip, ChipRow } from '../ui/Chip';
import { Column, Row } from '../ui/Layout';
import { Notice } from '../ui/Notice';
import { RecordsNotice } from '../ui/RecordsNotice';
import { Sheet } from '../ui/Sheet';
import { StatStrip } from '../ui/StatStrip';
import { AddLureOptions } from './AddLureOptions';
import { TackleRow } from './TackleRow';

export function TackleList({ items }: { items: readonly TackleItem[] }): ReactElement {
  const { t } = useTranslation('tackle');
  const { tackleItems } = useStores();
  const catches = useFocusedCatches().records;
  const now = useNow(HOUR_MS);
  const [filter, setFilter] = useState<TackleFilter>('all');
  const entries = useMemo(() => listTackleEntries(items, catches), [items, catches]);
  const catchCount = sumBy(entries, (entry) => entry.catchCount);
  const unusedCount = filterTackleEntries(entries, 'unused', now).length;

  const header = (
    <Column gap="md" style={styles.header}>
      <RecordsNotice store={tackleItems} />
      <StatStrip
        stats={[
          {
            icon: 'hook',
            label: t('box.lures', { count: items.length }),
            value: items.length,
          },
          {
            icon: 'fish',
            color: 'data',
            label: t('box.catches', { count: catchCount }),
            value: catchCount,
          },
          { icon: 'sleep', color: 'trophy', label: t('box.unused'), value: unusedCount },
        ]}
      />
      <TackleActions />
      <BringNextCard />
      <ChipRow>
        {TACKLE_FILTERS.map((name) => (
          <Chip
            key={name}
            label={t(`box.filter.${name}`)}
            isSelected={name === filter}
            onPress={() => setFilter(name)}
          />
        ))}
      </ChipRow>
    </Column>
  );

  return (
    <FlashList
      data={filterTackleEntries(entries, filter, now)}
      keyExtractor={({ item }) => item.id}
      renderItem={({ item: entry }) => <TackleRow entry={entry} />}
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={styles.list}
      ListHeaderComponent={header}
      ListEmptyComponent={
        <Notice message={filter === 'unused' ? t('box.noUnused') : t('box.noTopProducers')} />
      }
    />
  );
}

function TackleActions(): ReactElement {
  const { t } = useTranslation('tackle');
  const [isAdding, setIsAdding] = useState(false);
  return (
    <Row align="stretch">
      <Button
        isFlexible
        isCompact
        icon="plus"
        label={t('box.add')}
        onPress={() => setIsAdding(true)}
      />
      <Button
        isFlexible
        isCompact
        variant="secondary"
        icon="book-open-variant"
        label={t('box.catalogue')}
        onPress={() => router.push('/catalogue')}
      />
      <Sheet isOpen={isAdding} title={t('box.add')} onClose={() => setIsAdding(false)}>
        <AddLureOptions onSelect={() => setIsAdding(false)} />
      </Sheet>
    </Row>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: spacing.lg, paddingBottom: spacing.xxl },
  header: { paddingTop: spacing.xs, paddingBottom: spacing.md },
});
