import { createProfileDocument } from '../../../domain/profile';
import { fetchAnglerProfile, searchAnglers } from '../../../services/community/anglers';
import { saveLike } from '../../../services/community/likes';
import { fetchNotificationPage } from '../../../services/community/notifications';
import { fetchFeedPage, fetchPost } from '../../../services/community/posts';
import { publishPost, removePosts } from '../../../services/community/publishPost';
import { saveRelationChange } from '../../../services/community/relations';
import { fetchSuggestedAnglers } from '../../../services/community/suggestions';
import { createFirestoreProject, createSharedCatch, MINNETONKA } from '../createFirestoreProject';

const POST_ID = 'ana_catch-1';
const DULUTH = { lat: 46.8, lon: -92.1 };

const project = await createFirestoreProject('feed');
const { admin } = project;
const ana = project.signIn('ana');
const ben = project.signIn('ben', { email_verified: false });

beforeEach(() => project.reset(['ana', 'ben', 'cy']));
afterAll(() => project.close());

async function listStoredPosts() {
  return (await admin.collection('posts').get()).docs.map((post) => post.data());
}

async function fetchAllPages(source) {
  const posts = [];
  let cursor = null;
  do {
    const page = await fetchFeedPage(ben, 'ben', source, cursor);
    posts.push(...page.items);
    cursor = page.nextCursor;
  } while (cursor);
  return posts;
}

describe('publishing', () => {
  test('makes one post when it is retried', async () => {
    await publishPost(ana, 'ana', createSharedCatch());
    await publishPost(ana, 'ana', createSharedCatch());

    expect(await listStoredPosts()).toHaveLength(1);
  });

  test('updates an edited catch and keeps its likes', async () => {
    await publishPost(ana, 'ana', createSharedCatch());
    await admin.doc(`posts/${POST_ID}`).update({ likeCount: 4 });

    await publishPost(ana, 'ana', createSharedCatch({ speciesId: 'sauger' }));

    expect(await listStoredPosts()).toMatchObject([{ speciesId: 'sauger', likeCount: 4 }]);
  });

  test('removes the post of a catch that is no longer shared', async () => {
    await publishPost(ana, 'ana', createSharedCatch());

    await publishPost(ana, 'ana', createSharedCatch({ shared: false }));

    expect(await fetchPost(ben, 'ben', POST_ID)).toBeNull();
  });

  test('succeeds without posting when reports have hidden the catch', async () => {
    await admin.doc(`hiddenContent/${POST_ID}`).set({ authorId: 'ana' });

    await publishPost(ana, 'ana', createSharedCatch());

    expect(await listStoredPosts()).toEqual([]);
  });

  test('accepts the removal of a post that does not exist', async () => {
    await expect(removePosts(ana, 'ana', ['catch-1'])).resolves.toBeUndefined();
  });
});

describe('the feed', () => {
  test('pages through the posts of 200 followees in order, each once', async () => {
    const authorIds = Array.from({ length: 200 }, (_, index) => `angler-${index}`);
    // A stride of 37 interleaves the seven queries; the last 15 posts share one.
    const catchRecords = Array.from({ length: 45 }, (_, index) =>
      createSharedCatch({
        id: `catch-${index}`,
        userId: authorIds[index < 30 ? (index * 37) % 200 : 0],
      }),
    );
    await project.addPosts([createSharedCatch({ userId: 'stranger' }), ...catchRecords]);

    const posts = await fetchAllPages({ kind: 'authors', authorIds });

    expect(posts.map((post) => post.catchId)).toEqual(catchRecords.map(({ id }) => id));
  });

  test('finds nearby posts on both sides of a geohash border, and no distant one', async () => {
    await project.addPosts([
      createSharedCatch({ id: 'north', sharedArea: { lat: 45.1, lon: -93.6 } }),
      createSharedCatch({ id: 'distant', sharedArea: DULUTH }),
      createSharedCatch({ id: 'south', sharedArea: MINNETONKA }),
    ]);

    const posts = await fetchAllPages({ kind: 'nearby', center: { lat: 44.98, lon: -93.61 } });

    expect(posts.map((post) => post.catchId)).toEqual(['north', 'south']);
  });

  test('marks only the posts that the reader has liked', async () => {
    await project.addPosts([createSharedCatch(), createSharedCatch({ id: 'catch-2' })]);
    await saveLike(ben, 'ben', POST_ID, true);
    await saveLike(ana, 'ana', 'ana_catch-2', true);

    const posts = await fetchAllPages({ kind: 'everywhere' });

    expect(posts.map((post) => post.isLiked)).toEqual([true, false]);
  });
});

describe('anglers', () => {
  test('are found by the start of their name, ignoring case and accents', async () => {
    await admin.doc('users/ana').set(createProfileDocument('Åsa Öberg', 'metric', 0));

    expect(await searchAnglers(ben, ' ASA o')).toEqual([{ id: 'ana', displayName: 'Åsa Öberg' }]);
  });

  test('are suggested once each, nearby first, without the excluded ones', async () => {
    await project.addPosts([
      createSharedCatch({ userId: 'cy', sharedArea: DULUTH }),
      createSharedCatch({ userId: 'ben' }),
      createSharedCatch(),
      createSharedCatch({ id: 'catch-2' }),
    ]);

    expect(await fetchSuggestedAnglers(ben, MINNETONKA, ['ben'])).toMatchObject([
      { id: 'ana', isNearby: true },
      { id: 'cy', isNearby: false },
    ]);
  });

  test('appear in notifications under their current name', async () => {
    await admin
      .collection('users/ana/notifications')
      .add({ kind: 'follow', actorId: 'ben', actorName: 'Old name', createdAt: new Date() });

    expect((await fetchNotificationPage(ana, 'ana', null)).items).toMatchObject([
      { actorName: 'ben' },
    ]);
  });

  test('have a profile that counts posts and follows', async () => {
    await project.addPosts([createSharedCatch(), createSharedCatch({ id: 'catch-2' })]);
    await saveRelationChange(ben, 'ben', { kind: 'follow', anglerId: 'ana' });

    expect(await fetchAnglerProfile(ben, 'ana')).toMatchObject({
      postCount: 2,
      followerCount: 1,
      followeeCount: 0,
    });
  });
});
