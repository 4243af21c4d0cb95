import { useMemo } from 'react';
import { useStore } from 'zustand';

import type { Catch } from '../../domain/catches';
import { unifyLureNames } from '../../domain/log/lureNames';
import { useStoreLoad, useTackleItems } from '../useRecords';
import { useStores } from '../useStores';

/** Returns the current name of the catch's tackle item, or else the name stored in the catch. */
export function useLureName({
  tackleItemId,
  lure,
}: Pick<Catch, 'tackleItemId' | 'lure'>): string | null {
  const { tackleItems } = useStores();
  useStoreLoad(tackleItems);
  return useStore(
    tackleItems,
    ({ recordsById }) => (recordsById.get(tackleItemId ?? '') ?? lure)?.name ?? null,
  );
}

/** Returns catches for a view that groups them by lure name. */
export function useUnifiedLureNames(catches: readonly Catch[]): readonly Catch[] {
  const tackleItems = useTackleItems().records;
  return useMemo(() => unifyLureNames(catches, tackleItems), [catches, tackleItems]);
}
