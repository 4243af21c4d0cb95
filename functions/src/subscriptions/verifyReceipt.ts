import type { Firestore } from 'firebase-admin/firestore';

import { getStateAt, type Receipt, type ReceiptVerdict } from '../../../domain/subscription';
import { HOUR_MS } from '../../../domain/time';
import { enforceRateLimit } from '../rateLimits/enforceRateLimit';
import { createAccountError } from '../requests/createAccountError';
import { findTokenOwner } from './accountTokens';
import type { LoadVerifier } from './receiptVerifier';
import {
  createOtherAccountError,
  saveSubscription,
  unbindPreviousAccount,
} from './subscriptionRecords';

const RECEIPT_LIMIT = { bucket: 'receipts', maxCount: 30, windowMs: HOUR_MS };

export interface SubscriptionDependencies {
  firestore: Firestore;
  loadVerifier: LoadVerifier;
}

/** Asks the store about receipt, binds its subscription to uid, and updates the entitlement. */
export async function verifyReceipt(
  { firestore, loadVerifier }: SubscriptionDependencies,
  uid: string,
  { store, token }: Receipt,
  time: number,
): Promise<ReceiptVerdict> {
  await enforceRateLimit(firestore, { ...RECEIPT_LIMIT, subject: uid }, time);
  const verifier = await loadVerifier(store);
  const subscriptionId = await verifier.getSubscriptionId(token);
  const subscription = subscriptionId && (await verifier.getSubscription(subscriptionId));
  if (!subscription) {
    throw createAccountError('invalid-argument', 'invalidReceipt', `${store} refused the token.`);
  }

  const { accountToken } = subscription;
  const buyerUid = accountToken && (await findTokenOwner(firestore, accountToken));
  if (buyerUid && buyerUid !== uid) throw createOtherAccountError();

  const record = { ...subscription, uid, store, subscriptionId };
  // The App Store keeps the id of a lapsed subscription that another account buys again.
  if (buyerUid === uid) await unbindPreviousAccount(firestore, record, time);
  const entitlement = await saveSubscription(firestore, record, time);
  await subscription.acknowledge?.();
  return { state: getStateAt(subscription, time), entitlement };
}
