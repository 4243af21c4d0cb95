import { downloadChanges } from './downloadChanges';
import type { SyncContext } from './syncContext';
import { uploadChanges } from './uploadChanges';

/** Runs one pass of the sync. The queue is the records whose stored syncState is "pending". */
export async function syncRecords(context: SyncContext): Promise<void> {
  await Promise.all([
    context.catches.load(),
    context.tackleItems.load(),
    context.tombstones.load(),
  ]);
  for (const kind of ['tackleItems', 'catches'] as const) {
    const serverState = await downloadChanges(context, kind);
    await uploadChanges(context, kind, serverState);
  }
}
