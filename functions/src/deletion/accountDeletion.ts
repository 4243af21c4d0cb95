import type { Auth } from 'firebase-admin/auth';
import type { Firestore } from 'firebase-admin/firestore';
import * as logger from 'firebase-functions/logger';

import { isRecentSignIn } from '../../../domain/signIn';
import { HOUR_MS } from '../../../domain/time';
import { deleteCommunityRecords } from '../community/deleteCommunityRecords';
import { createAccountError } from '../requests/createAccountError';
import { deleteDocuments } from './deleteDocuments';

/** Another phone's ID token can write for an hour after the Auth user is deleted. */
const FINAL_PURGE_DELAY_MS = 2 * HOUR_MS;

export interface DeletionDependencies {
  auth: Auth;
  firestore: Firestore;
}

export interface Session {
  uid: string;
  signInTime: number;
}

/** Unlike deleteUser, deleteUsers succeeds for a uid that is already deleted. */
async function deleteAuthUser(auth: Auth, uid: string): Promise<void> {
  const [failure] = (await auth.deleteUsers([uid])).errors;
  if (failure) throw failure.error;
}

/** Records the request in accountDeletions/, from which the purge runs and resumes. Idempotent. */
export async function requestAccountDeletion(
  { auth, firestore }: DeletionDependencies,
  { uid, signInTime }: Session,
  time: number,
): Promise<void> {
  const [user] = (await auth.getUsers([{ uid }])).users;
  const isRevoked = signInTime < Date.parse(user?.tokensValidAfterTime ?? '');
  if (user && (isRevoked || !isRecentSignIn(signInTime, time))) {
    const message = `The session with signInTime ${signInTime} is too old or was revoked.`;
    throw createAccountError('failed-precondition', 'signInNotRecent', message);
  }
  await firestore.collection('accountDeletions').doc(uid).set({ requestedAt: time });
}

/** Deletes the Auth user and every document by or about uid, except the request. Idempotent. */
export async function purgeAccount(
  { auth, firestore }: DeletionDependencies,
  uid: string,
): Promise<void> {
  await deleteAuthUser(auth, uid);
  await deleteCommunityRecords(firestore, uid);
  await Promise.all([
    // recursiveDelete starts at 500 deletions a second, the rate that Firestore advises.
    firestore.recursiveDelete(firestore.collection('users').doc(uid)),
    firestore.collection('billingAccounts').doc(uid).delete(),
    deleteDocuments(firestore.collection('media').where('ownerUid', '==', uid)),
    deleteDocuments(firestore.collection('passkeys').where('uid', '==', uid)),
    deleteDocuments(firestore.collection('passkeyChallenges').where('uid', '==', uid)),
    deleteDocuments(firestore.collection('subscriptions').where('uid', '==', uid)),
  ]);
  await firestore.collection('reclaimedAccounts').doc(uid).delete();
}

/** Repeats the purge of every open request, and closes those that no ID token has outlived. */
export async function resumeAccountDeletions(
  dependencies: DeletionDependencies,
  time: number,
): Promise<void> {
  const { firestore } = dependencies;
  const requests = await firestore.collection('accountDeletions').orderBy('requestedAt').get();
  for (const request of requests.docs) {
    try {
      await purgeAccount(dependencies, request.id);
      if (time >= request.get('requestedAt') + FINAL_PURGE_DELAY_MS) await request.ref.delete();
    } catch (error) {
      logger.error(`Purge of ${request.ref.path} failed; the next run repeats it.`, error);
    }
  }
}
