import { createMemoryStorage } from '../../dev/fakes/createMemoryStorage';
import { SAMPLE_POSITION } from '../../dev/seed/createSampleRecords';
import { createSampleRequest, SAMPLE_FISH_RESULT } from '../../dev/seed/sampleIdentifications';
import { createOwnerStores } from '../../store/createStores';
import { identifyQueuedPhotos } from './identifyQueuedPhotos';

const STOCKHOLM = { lat: 59.3, lon: 18.1 };

async function createContext(requests) {
  const context = {
    ...createOwnerStores(createMemoryStorage(), 'guest'),
    firebase: { callFunction: async () => SAMPLE_FISH_RESULT },
    mediaStore: { put: vi.fn(async () => 'key') },
    photoFiles: { hasFile: () => true, getUri: (photoKey) => photoKey },
    signal: new AbortController().signal,
  };
  await context.identifications.saveAll(requests);
  return context;
}

test('does not upload a photo that was discarded while it waited in the queue', async () => {
  const context = await createContext([
    createSampleRequest({ id: 'newer', createdAt: 2 }),
    createSampleRequest({ id: 'older', createdAt: 1 }),
  ]);
  context.mediaStore.put.mockImplementation(() => context.identifications.remove('older'));

  await identifyQueuedPhotos(context);

  expect(context.mediaStore.put).toHaveBeenCalledTimes(1);
});

test('ranks species by a position fix that arrives during the upload', async () => {
  const request = createSampleRequest({ anglerPosition: STOCKHOLM });
  const buildRequestAt = (position) => ({ ...request, photo: { ...request.photo, position } });
  const context = await createContext([buildRequestAt(null)]);
  const candidates = [
    { id: 'walleye', confidence: 0.6 },
    { id: 'zander', confidence: 0.3 },
  ];
  context.firebase.callFunction = async () => ({ ...SAMPLE_FISH_RESULT, candidates });
  context.mediaStore.put = () => context.identifications.save(buildRequestAt(SAMPLE_POSITION));

  await identifyQueuedPhotos(context);

  expect(context.identifications.getState().records[0].result.candidates[0].id).toBe('walleye');
});
