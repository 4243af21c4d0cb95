import { setTimeout } from 'node:timers/promises';

import { initializeApp } from 'firebase-admin/app';
import { getAuth } from 'firebase-admin/auth';
import { getFirestore } from 'firebase-admin/firestore';
import type { BrowserContext, Page } from 'playwright-core';

import { LOOPBACK_HOST, PORTS, PROJECT_ID } from '../../../dev/addresses';
import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { createSharedCatches, SAMPLE_POST_ID } from '../../../dev/seed/samplePosts';
import { seedAccount } from '../../../dev/seed/seedAccounts';
import {
  seedCommunity,
  seedFollow,
  seedPost,
  seedReactions,
} from '../../../dev/seed/seedCommunity';
import type { TestLogin } from '../../../dev/seed/testLogins';
import { SECOND_MS } from '../../../domain/time';
import { pressButtons } from '../pressButtons';
import type { Scene } from '../scene';

const FIRESTORE_URL_PATTERN = `http://${LOOPBACK_HOST}:${PORTS.firestore}/**`;
const NEARBY_AREA = { lat: 44.9, lon: -93.6 };
const MAX_POLL_COUNT = 120;

function createLogin(uid: string, displayName: string): TestLogin {
  return { uid, displayName, email: `${uid}@riffle.test`, password: uid, isPro: false };
}

const NEW_LOGIN = createLogin('scene-new-member', 'Robin Lake');
const ACTIVE_LOGIN = createLogin('scene-active-member', 'Casey Brooks');
const OWN_POST_ID = `${ACTIVE_LOGIN.uid}_catch-3`;
const HIDDEN_POST_ID = `${ACTIVE_LOGIN.uid}_catch-4`;

const adminApp = initializeApp({ projectId: PROJECT_ID }, 'community-scenes');
const firestore = getFirestore(adminApp);

async function seedScenes(): Promise<void> {
  const { uid } = ACTIVE_LOGIN;
  await seedCommunity({ firestore });
  if ((await firestore.doc(`users/${uid}`).get()).exists) return;

  for (const login of [NEW_LOGIN, ACTIVE_LOGIN])
    await seedAccount({ auth: getAuth(adminApp), firestore }, login);
  for (const catchRecord of createSharedCatches(Date.now()).slice(3, 5)) {
    await seedPost(firestore, { ...catchRecord, userId: uid, mediaKey: null });
  }
  await firestore.doc(`posts/${HIDDEN_POST_ID}`).update({ hidden: true });
  await firestore
    .doc(`blocks/${uid}_seed-walt`)
    .set({ blockerId: uid, blockedId: 'seed-walt', createdAt: new Date() });
  await seedReactions(firestore, OWN_POST_ID);
  await seedFollow(firestore, uid, 'seed-maya');
  await seedFollow(firestore, uid, 'seed-tou');
  await seedFollow(firestore, 'seed-ingrid', uid);
}

/** The triggers write areas after the posts, and the Nearby feed reads them only once. */
async function waitForAreas(): Promise<void> {
  const areaQuery = firestore
    .collection('areas')
    .where('roundedLat', '==', NEARBY_AREA.lat)
    .where('roundedLon', '==', NEARBY_AREA.lon);
  for (let attempt = 0; attempt < MAX_POLL_COUNT; attempt++) {
    if (!(await areaQuery.get()).empty) return;
    await setTimeout(SECOND_MS);
  }
  throw new Error(`No trigger wrote to areas/ within ${MAX_POLL_COUNT} seconds`);
}

function waitForPhoto(page: Page): Promise<void> {
  return page.getByAltText('Photo of the catch').first().waitFor();
}

function turnOnSharing(page: Page): Promise<void> {
  return page.getByRole('switch', { name: 'Share with the community' }).click();
}

function openNearby(page: Page): Promise<void> {
  return page.getByRole('radio', { name: 'Nearby' }).click();
}

function reportOffline(context: BrowserContext): Promise<unknown> {
  return context.addInitScript(() => {
    window.overrideRiffleServices = ({ network }) => {
      network.isOnline = () => false;
    };
  });
}

async function receiveComment(page: Page): Promise<void> {
  await page.getByText('Maya Okafor').first().waitFor();
  await firestore.doc(`users/${ACTIVE_LOGIN.uid}/notifications/banner-scene`).set({
    kind: 'comment',
    actorId: 'seed-tou',
    actorName: 'Tou Vang',
    postId: OWN_POST_ID,
    commentText: 'What a pike! How long was the fight?',
    createdAt: new Date(),
    isRead: false,
  });
}

const ACTIVE_MEMBER_SCENES: Scene[] = [
  { name: 'feed-following', act: waitForPhoto, expectedText: 'Maya Okafor' },
  {
    name: 'feed-nearby',
    path: `/feed?lat=${NEARBY_AREA.lat}&lon=${NEARBY_AREA.lon}`,
    act: waitForPhoto,
    expectedText: 'What’s working here',
  },
  {
    name: 'feed-nearby-empty',
    path: '/feed?lat=47.9&lon=-91.9',
    expectedText: 'No catches shared here',
  },
  {
    name: 'feed-nearby-no-place',
    position: null,
    act: openNearby,
    expectedText: 'Where do you fish?',
  },
  {
    name: 'feed-loading',
    prepareContext: (context) => context.route(FIRESTORE_URL_PATTERN, () => undefined),
    expectedText: 'Following',
  },
  {
    name: 'feed-error',
    prepareContext: (context) => context.route(FIRESTORE_URL_PATTERN, (route) => route.abort()),
    expectedText: 'Couldn’t load this',
  },
  { name: 'feed-offline', prepareContext: reportOffline, expectedText: 'You’re offline' },
  { name: 'feed-banner', act: receiveComment, expectedText: 'Tou Vang commented' },
  {
    name: 'post',
    path: `/post/${SAMPLE_POST_ID}`,
    height: 1300,
    act: waitForPhoto,
    expectedText: 'Nice fish!',
  },
  { name: 'post-hidden', path: `/post/${HIDDEN_POST_ID}`, expectedText: 'Only you can see it' },
  { name: 'post-missing', path: '/post/seed-maya_deleted', expectedText: 'This catch isn’t here' },
  { name: 'post-options', act: pressButtons('Post options'), expectedText: 'Block Maya' },
  {
    name: 'post-report',
    act: pressButtons('Post options', /^Report/),
    expectedText: 'Spam or selling',
  },
  {
    name: 'post-block',
    act: pressButtons('Post options', /^Block Maya/),
    expectedText: 'stop following',
  },
  { name: 'angler', path: '/angler/seed-maya', act: waitForPhoto, expectedText: 'Largemouth Bass' },
  { name: 'angler-long-name', path: '/angler/seed-alejandra', expectedText: 'Smallmouth Bass' },
  { name: 'angler-empty', path: `/angler/${NEW_LOGIN.uid}`, expectedText: 'No shared catches yet' },
  { name: 'angler-blocked', path: '/angler/seed-walt', expectedText: 'You blocked Walt' },
  { name: 'angler-missing', path: '/angler/deleted', expectedText: 'This angler isn’t here' },
  { name: 'activity', path: '/activity', expectedText: 'liked your catch' },
  { name: 'blocked', path: '/blocked', expectedText: 'Walt Kowalski' },
];

const NEW_MEMBER_SCENES: Scene[] = [
  {
    name: 'share-preview',
    path: '/catch/catch-0/edit',
    records: createSampleRecords(1, NEW_LOGIN.uid),
    height: 1100,
    async act(page) {
      await turnOnSharing(page);
      await page.getByLabel('Caption').fill('First cast of the morning.');
      await page.getByText('Others see only an area').scrollIntoViewIfNeeded();
    },
    expectedText: 'What others will see',
  },
  {
    name: 'share-no-area',
    path: '/catch/new?speciesId=walleye',
    position: null,
    async act(page) {
      await turnOnSharing(page);
      await page.getByRole('button', { name: 'Save catch' }).click();
      await page.getByText('No area chosen yet').scrollIntoViewIfNeeded();
    },
    expectedText: 'Choose an area to share',
  },
  {
    name: 'share-guest',
    path: '/catch/new',
    login: undefined,
    async act(page) {
      await turnOnSharing(page);
      await page.getByRole('button', { name: 'Sign in' }).scrollIntoViewIfNeeded();
    },
    expectedText: 'Sign in to share',
  },
  { name: 'feed-empty', expectedText: 'Maya Okafor' },
  { name: 'anglers', path: '/anglers', expectedText: 'Maya Okafor' },
  {
    name: 'anglers-no-results',
    path: '/anglers',
    act: (page) => page.getByLabel('Search by name').fill('zebulon'),
    expectedText: 'No anglers found',
  },
  { name: 'activity-empty', path: '/activity', expectedText: 'All quiet for now' },
  { name: 'blocked-empty', path: '/blocked', expectedText: 'Nobody is blocked' },
];

export async function createScenes(): Promise<Scene[]> {
  await seedScenes();
  await waitForAreas();
  return [
    { name: 'feed-guest', path: '/feed', expectedText: 'Fish with friends' },
    ...ACTIVE_MEMBER_SCENES.map((scene) => ({ path: '/feed', login: ACTIVE_LOGIN, ...scene })),
    ...NEW_MEMBER_SCENES.map((scene) => ({ path: '/feed', login: NEW_LOGIN, ...scene })),
  ];
}
