import { createFakeMediaStore } from '../../../dev/fakes/createFakeMediaStore';
import { createMemoryPhotoFiles } from '../../../dev/fakes/createMemoryPhotoFiles';
import { createMemoryStorage } from '../../../dev/fakes/createMemoryStorage';
import { markEdited } from '../../../domain/records';
import { deleteSyncedRecord } from '../../../services/storage/deleteSyncedRecord';
import { queueLocalRecords } from '../../../services/storage/queueLocalRecords';
import { createFirestoreRemote } from '../../../services/sync/createFirestoreRemote';
import { syncRecords } from '../../../services/sync/syncRecords';
import { createOwnerStores } from '../../../store/createStores';

/** Returns a phone with its own storage and its own connections to project. */
export function createSyncDevice(project, initialOwnerId) {
  const storage = createMemoryStorage();
  const photoFiles = createMemoryPhotoFiles();
  const remotesByUid = {};

  const device = {
    photoFiles,
    mediaStore: createFakeMediaStore(photoFiles),
    stores: createOwnerStores(storage, initialOwnerId),
    /** Drops everything held in memory and opens the stores of ownerId. */
    async restart(ownerId = device.stores.ownerId) {
      device.stores = createOwnerStores(storage, ownerId);
      const { catches, tackleItems, tombstones } = device.stores;
      await Promise.all([catches.load(), tackleItems.load(), tombstones.load()]);
    },
    getRemote() {
      const uid = device.stores.ownerId;
      remotesByUid[uid] ??= createFirestoreRemote(project.signIn(uid), uid);
      return remotesByUid[uid];
    },
    sync: (overrides = {}) =>
      syncRecords({
        ...device.stores,
        uid: device.stores.ownerId,
        remote: device.getRemote(),
        mediaStore: device.mediaStore,
        photoFiles,
        storage,
        signal: new AbortController().signal,
        ...overrides,
      }),
    listRecords: (kind = 'catches') => device.stores[kind].getState().records,
    editRecord: (kind, id, changes, time) =>
      device.stores[kind].update(id, (record) => markEdited({ ...record, ...changes }, time)),
    async deleteRecord(kind, id, time) {
      const { tombstones, [kind]: records } = device.stores;
      await deleteSyncedRecord(
        { kind, records, tombstones },
        records.getState().recordsById.get(id),
        time,
      );
      await queueLocalRecords(tombstones);
    },
  };
  return device;
}
