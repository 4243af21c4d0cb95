import { useEffect } from 'react';
import { useStore } from 'zustand';

import type { Catch } from '../domain/catches';
import type { Spot } from '../domain/spots';
import type { TackleItem } from '../domain/tackle';
import { reportError } from '../services/reportError';
import type { LoadStatus, RecordState } from '../services/storage/recordCollection';
import type { RecordStore } from '../store/createRecordStore';
import { useStores } from './useStores';

export function useStoreLoad<T>(store: RecordStore<T>): void {
  useEffect(() => {
    store.load().catch(reportError);
  }, [store]);
}

/** Subscribes to store and starts reading it. */
export function useRecords<T>(store: RecordStore<T>): RecordState<T> {
  useStoreLoad(store);
  return useStore(store);
}

/** Starts reading store. A change of its records causes no render. */
export function useLoadStatus<T>(store: RecordStore<T>): LoadStatus {
  useStoreLoad(store);
  return useStore(store, ({ status }) => status);
}

export function useCatches(): RecordState<Catch> {
  return useRecords(useStores().catches);
}

/** A change of another catch causes no render. */
export function useCatch(id: string): Catch | undefined {
  const { catches } = useStores();
  useStoreLoad(catches);
  return useStore(catches, ({ recordsById }) => recordsById.get(id));
}

export function useSpots(): RecordState<Spot> {
  return useRecords(useStores().spots);
}

export function useTackleItems(): RecordState<TackleItem> {
  return useRecords(useStores().tackleItems);
}
