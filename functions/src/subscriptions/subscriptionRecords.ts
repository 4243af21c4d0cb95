import { createHash } from 'node:crypto';

import type { DocumentReference, Firestore } from 'firebase-admin/firestore';

import type { Entitlement } from '../../../domain/profile';
import {
  calculateEntitlement,
  calculateRecheckTime,
  type StoreName,
  type SubscriptionStatus,
} from '../../../domain/subscription';
import { createAccountError } from '../requests/createAccountError';

/** A document of subscriptions/, which binds one store subscription to one account. */
export interface SubscriptionRecord extends SubscriptionStatus {
  uid: string;
  store: StoreName;
  subscriptionId: string;
}

export function createOtherAccountError(): Error {
  const message = 'The subscription is bound to another uid.';
  return createAccountError('already-exists', 'receiptOfOtherAccount', message);
}

function getReference(firestore: Firestore, record: SubscriptionRecord): DocumentReference {
  const hash = createHash('sha256').update(record.subscriptionId).digest('hex');
  return firestore.collection('subscriptions').doc(`${record.store}-${hash}`);
}

/**
 * The caller's lock on users/{uid} excludes every other writer of these records. A query inside its
 * transaction would lock more, and on the emulator it conflicts with those of other accounts.
 */
async function listOtherRecords(
  reference: DocumentReference,
  uid: string,
): Promise<SubscriptionRecord[]> {
  const { docs } = await reference.firestore
    .collection('subscriptions')
    .where('uid', '==', uid)
    .get();
  return docs
    .filter(({ id }) => id !== reference.id)
    .map((document) => document.data() as SubscriptionRecord);
}

/** Takes the subscription of record from any account but record.uid, and updates its entitlement. */
export function unbindPreviousAccount(
  firestore: Firestore,
  record: SubscriptionRecord,
  time: number,
): Promise<void> {
  const reference = getReference(firestore, record);

  return firestore.runTransaction(async (transaction) => {
    const previousUid: string | undefined = (await transaction.get(reference)).get('uid');
    if (!previousUid || previousUid === record.uid) return;

    const user = await transaction.get(firestore.collection('users').doc(previousUid));
    const entitlement = calculateEntitlement(await listOtherRecords(reference, previousUid), time);
    transaction.delete(reference);
    if (user.exists) transaction.update(user.ref, { ...entitlement });
  });
}

/** Stores record and, atomically, the entitlement that follows from its account's records. */
export function saveSubscription(
  firestore: Firestore,
  record: SubscriptionRecord,
  time: number,
): Promise<Entitlement> {
  const { uid, store, subscriptionId, state, expiresAt } = record;
  const reference = getReference(firestore, record);
  const userReference = firestore.collection('users').doc(uid);

  return firestore.runTransaction(async (transaction) => {
    const [stored] = await transaction.getAll(reference, userReference);
    if (stored?.exists && stored.get('uid') !== uid) throw createOtherAccountError();

    const otherRecords = await listOtherRecords(reference, uid);
    const entitlement = calculateEntitlement([record, ...otherRecords], time);
    const recheckAt = calculateRecheckTime(record, time);
    transaction.set(reference, { uid, store, subscriptionId, state, expiresAt, recheckAt });
    transaction.update(userReference, { ...entitlement });
    return entitlement;
  });
}
