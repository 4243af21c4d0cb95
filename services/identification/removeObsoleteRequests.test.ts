import { createMemoryStorage } from '../../dev/fakes/createMemoryStorage';
import { createSampleRequest } from '../../dev/seed/sampleIdentifications';
import { createTombstone } from '../../domain/records';
import { createOwnerStores } from '../../store/createStores';
import { buildCatchRecord, CATCH_TIME } from '../../tests/support/buildCatchRecord';
import { removeObsoleteRequests } from './removeObsoleteRequests';

const request = createSampleRequest();
const unnamedCatch = buildCatchRecord({ id: request.id, speciesId: null });

async function listKeptRequests({ catches = [], tombstones = [] }) {
  const stores = createOwnerStores(createMemoryStorage(), 'guest');
  await stores.identifications.save(request);
  await stores.catches.saveAll(catches);
  await stores.tombstones.saveAll(tombstones);
  await removeObsoleteRequests(stores);
  return stores.identifications.getState().records;
}

test('keeps a request that has no catch yet', async () => {
  expect(await listKeptRequests({})).toEqual([request]);
});

test('keeps the request of a catch without a species', async () => {
  expect(await listKeptRequests({ catches: [unnamedCatch] })).toEqual([request]);
});

test('removes the request of a catch with a species', async () => {
  const catches = [{ ...unnamedCatch, speciesId: 'sauger' }];

  expect(await listKeptRequests({ catches })).toEqual([]);
});

test('removes the request of a deleted catch', async () => {
  const tombstones = [createTombstone('catches', unnamedCatch, CATCH_TIME)];

  expect(await listKeptRequests({ tombstones })).toEqual([]);
});
