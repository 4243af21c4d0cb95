import { MAX_STORED_BYTE_COUNT } from '../media/encodeStoredJpeg';
import { deleteDocuments } from './deleteDocuments';

const MAX_BATCH_BYTES = 10 * 2 ** 20;

/** Returns a query over documentCount documents, their remaining ids, and each commit's size. */
function createQuery(documentCount) {
  const ids = new Set(Array(documentCount).keys());
  const batchSizes = [];
  function createBatch() {
    const batchIds = [];
    return {
      delete: (id) => batchIds.push(id),
      async commit() {
        batchSizes.push(batchIds.length);
        for (const id of batchIds) ids.delete(id);
      },
    };
  }
  const listDocuments = (maxCount) => [...ids].slice(0, maxCount).map((id) => ({ ref: id }));
  const query = {
    firestore: { batch: createBatch },
    select: () => ({
      limit: (maxCount) => ({ get: async () => ({ docs: listDocuments(maxCount) }) }),
    }),
  };
  return { query, ids, batchSizes };
}

test('deletes several pages of documents', async () => {
  const { query, ids } = createQuery(1200);

  await deleteDocuments(query);

  expect(ids.size).toBe(0);
});

test('a batch of the largest photos stays under the size limit', async () => {
  const { query, batchSizes } = createQuery(100);

  await deleteDocuments(query);

  expect(Math.max(...batchSizes) * MAX_STORED_BYTE_COUNT).toBeLessThan(MAX_BATCH_BYTES);
});
