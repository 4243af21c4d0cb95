import type { Query } from 'firebase-admin/firestore';

import { splitIntoBatches } from '../../../domain/batches';

const PAGE_SIZE = 500;
/** The deleted documents count toward the 10 MiB of a write batch, and a photo has up to 500 kB. */
const BATCH_SIZE = 15;

/** Deletes every document that matches query. Subcollections are kept. */
export async function deleteDocuments(query: Query): Promise<void> {
  const { docs } = await query.select().limit(PAGE_SIZE).get();
  await Promise.all(
    splitIntoBatches(docs, BATCH_SIZE).map((documents) => {
      const batch = query.firestore.batch();
      for (const { ref } of documents) batch.delete(ref);
      return batch.commit();
    }),
  );
  if (docs.length === PAGE_SIZE) await deleteDocuments(query);
}
