import { DAY_MS, MINUTE_MS } from '../../../domain/time';
import { createSubscriptionFunctions } from '../../../functions/src/subscriptions/createSubscriptionFunctions';
import { recheckSubscriptions } from '../../../functions/src/subscriptions/recheckSubscriptions';
import { createAccountProject, expectRefusal, runCallable } from './createAccountProject';

const RECEIPT = { store: 'playStore', token: 'purchase-token' };
const EXPIRY = Date.now() + 30 * DAY_MS;
const SUBSCRIPTION = { state: 'active', expiresAt: EXPIRY, accountToken: null };

const { firestore, reset } = await createAccountProject('subscriptions');
const getSubscription = vi.fn();
const loadVerifier = async () => ({ getSubscriptionId: async (token) => token, getSubscription });
const functions = createSubscriptionFunctions({ firestore, stores: { loadVerifier, secrets: [] } });

beforeEach(async () => {
  getSubscription.mockReset().mockResolvedValue(SUBSCRIPTION);
  await reset(['ana', 'ben']);
});

function submitReceipt(uid, receipt = RECEIPT) {
  return runCallable(functions.verifyReceipt, receipt, { uid });
}

async function readEntitlement(uid) {
  const { isPro, proExpiresAt } = (await firestore.doc(`users/${uid}`).get()).data();
  return { isPro, proExpiresAt };
}

describe('verifyReceipt', () => {
  test('grants Pro until the expiry that the store reports', async () => {
    await submitReceipt('ana');
    expect(await readEntitlement('ana')).toEqual({ isPro: true, proExpiresAt: EXPIRY });
  });

  test('acknowledges the purchase', async () => {
    const acknowledge = vi.fn();
    getSubscription.mockResolvedValue({ ...SUBSCRIPTION, acknowledge });
    await submitReceipt('ana');
    expect(acknowledge).toHaveBeenCalledOnce();
  });

  test('accepts the same receipt again from the same account', async () => {
    await submitReceipt('ana');
    expect((await submitReceipt('ana')).state).toBe('active');
  });

  test('binds a receipt that two accounts submit at once to one of them', async () => {
    await Promise.allSettled([submitReceipt('ana'), submitReceipt('ben')]);
    const entitlements = await Promise.all(['ana', 'ben'].map(readEntitlement));
    expect(entitlements.filter(({ isPro }) => isPro)).toHaveLength(1);
  });

  test('grants the later expiry of two receipts that one account submits at once', async () => {
    const laterExpiry = EXPIRY + DAY_MS;
    getSubscription.mockResolvedValueOnce({ ...SUBSCRIPTION, expiresAt: laterExpiry });
    await Promise.all([submitReceipt('ana'), submitReceipt('ana', { ...RECEIPT, token: 'other' })]);
    expect((await readEntitlement('ana')).proExpiresAt).toBe(laterExpiry);
  });

  test('refuses a purchase that another account started', async () => {
    const accountToken = await runCallable(functions.getAccountToken, null, { uid: 'ana' });
    getSubscription.mockResolvedValue({ ...SUBSCRIPTION, accountToken });
    await expectRefusal(submitReceipt('ben'), 'receiptOfOtherAccount');
  });

  describe('when another account buys the same subscription again', () => {
    beforeEach(async () => {
      await submitReceipt('ana');
      const accountToken = await runCallable(functions.getAccountToken, null, { uid: 'ben' });
      getSubscription.mockResolvedValue({ ...SUBSCRIPTION, accountToken });
      await submitReceipt('ben');
    });

    test('grants Pro to that account', async () => {
      expect((await readEntitlement('ben')).isPro).toBe(true);
    });

    test('ends Pro for the first account', async () => {
      expect((await readEntitlement('ana')).isPro).toBe(false);
    });
  });

  test.each(['pending', 'expired'])('grants nothing for a %s subscription', async (state) => {
    getSubscription.mockResolvedValue({ ...SUBSCRIPTION, state });
    expect(await submitReceipt('ana')).toMatchObject({ state, entitlement: { isPro: false } });
  });

  test('refuses a receipt that the store does not know', async () => {
    getSubscription.mockResolvedValue(null);
    await expectRefusal(submitReceipt('ana'), 'invalidReceipt');
  });

  test('refuses a token with a path in it', async () => {
    await expect(submitReceipt('ana', { ...RECEIPT, token: '../x' })).rejects.toMatchObject({
      code: 'invalid-argument',
    });
  });

  test('refuses a guest', async () => {
    await expect(submitReceipt(undefined)).rejects.toMatchObject({ code: 'unauthenticated' });
  });
});

describe('recheckSubscriptions', () => {
  const recheckAt = (time) => recheckSubscriptions({ firestore, loadVerifier }, time);

  beforeEach(async () => {
    await submitReceipt('ana');
    getSubscription.mockClear();
  });

  test('leaves a subscription that is not due', async () => {
    await recheckAt(Date.now());
    expect(getSubscription).not.toHaveBeenCalled();
  });

  test('extends a renewed subscription before it expires', async () => {
    const expiresAt = EXPIRY + 30 * DAY_MS;
    getSubscription.mockResolvedValue({ ...SUBSCRIPTION, expiresAt });
    await recheckAt(EXPIRY - MINUTE_MS);
    expect(await readEntitlement('ana')).toEqual({ isPro: true, proExpiresAt: expiresAt });
  });

  test('ends Pro at expiry without a renewal', async () => {
    await recheckAt(EXPIRY);
    expect(await readEntitlement('ana')).toEqual({ isPro: false, proExpiresAt: EXPIRY });
  });

  test('ends Pro within a day of a refund', async () => {
    getSubscription.mockResolvedValue({ ...SUBSCRIPTION, state: 'expired' });
    await recheckAt(Date.now() + DAY_MS);
    expect((await readEntitlement('ana')).isPro).toBe(false);
  });

  test('keeps the paid period while the store is down', async () => {
    getSubscription.mockRejectedValue('HTTP 503');
    await recheckAt(EXPIRY - MINUTE_MS);
    expect(await readEntitlement('ana')).toEqual({ isPro: true, proExpiresAt: EXPIRY });
  });
});
