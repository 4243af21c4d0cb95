import { createStore, type StoreApi } from 'zustand/vanilla';

import type { Account } from '../domain/account';
import { GUEST_ID } from '../domain/records';
import type { UnitSystem } from '../domain/units';
import { DEVICE_ID, type KeyValueStorage } from '../services/storage/keyValueStorage';
import { migrateStorage } from '../services/storage/migrateStorage';
import { RECORD_KINDS } from '../services/storage/recordKinds';
import { createDeviceStores, createOwnerStores, type Stores } from './createStores';
import { createValueStore } from './createValueStore';

export interface Session {
  account: Account | null;
  stores: Stores;
}

export interface SessionStore extends Omit<StoreApi<Session>, 'setState'> {
  /** Replaces the stores with those of account, or with the guest's when account is null. */
  switchAccount(account: Account | null): Promise<void>;
}

/** Stops a task that is still running from rewriting records that have been adopted or deleted. */
function closeRecordStores(stores: Stores): void {
  for (const kind of Object.keys(RECORD_KINDS) as (keyof typeof RECORD_KINDS)[])
    stores[kind].close();
}

/** Opens the last account's stores without waiting for Firebase Auth, which may need a network. */
export async function openSession(
  storage: KeyValueStorage,
  defaultUnits: UnitSystem,
): Promise<SessionStore> {
  await migrateStorage(storage);
  const deviceStores = createDeviceStores(storage, defaultUnits);
  const lastSession = createValueStore<Pick<Session, 'account'>>(storage, DEVICE_ID, 'session', {
    account: null,
  });
  await Promise.all([lastSession, ...Object.values(deviceStores)].map((store) => store.load()));

  const createSession = (account: Account | null): Session => ({
    account,
    stores: { ...deviceStores, ...createOwnerStores(storage, account?.uid ?? GUEST_ID) },
  });
  const { setState, ...store } = createStore(() =>
    createSession(lastSession.getState().value.account),
  );

  return {
    ...store,
    async switchAccount(account) {
      if (account?.uid === store.getState().account?.uid) return;
      closeRecordStores(store.getState().stores);
      setState(createSession(account));
      await lastSession.update({ account });
    },
  };
}
