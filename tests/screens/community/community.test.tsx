import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { disableNetwork, writeBatch } from 'firebase/firestore';
import { RefreshControl } from 'react-native';

import { HOURLY_WRITE_LIMITS } from '../../../domain/community/writeLimits';
import { createWriteCounter } from '../../../services/community/createWriteCounter';
import { FEED_PAGE_SIZE } from '../../../services/community/posts';
import { buildCatchRecord } from '../../support/buildCatchRecord';
import { createAngler } from '../../support/createAngler';
import { enterText, pressControl, renderApp, restartApp } from '../../support/renderApp';

const CAPTION = 'Slow roll along the weeds';

let author;
let reader;
let postId;

beforeEach(async () => {
  [author, reader] = await Promise.all([createAngler('Ana Author'), createAngler('Ben Reader')]);
  postId = await author.shareCatch({ caption: CAPTION });
});

async function openPost() {
  await renderApp(`/post/${postId}`, reader.services);
  await screen.findByText(/No comments yet/);
}

test('a guest is invited to sign in', async () => {
  await renderApp('/feed');

  expect(await screen.findByRole('button', { name: 'Sign in' })).toBeVisible();
});

test("following a suggested angler fills a new user's feed", async () => {
  await renderApp('/feed', reader.services);
  await screen.findByText('Follow your first angler');

  // The suggestions are replaced once the phone's position is known.
  await screen.findAllByText(/near you/);
  await act(async () => fireEvent.press(screen.getAllByRole('button', { name: 'Follow' })[0]));

  expect(await screen.findAllByTestId(/^post-/)).not.toHaveLength(0);
});

test('Nearby pages past a full page of posts from a blocked angler', async () => {
  const sharedArea = { lat: 64.2, lon: -96.1 };
  const otherPostId = await reader.shareCatch({ sharedArea });
  await Promise.all(
    Array.from({ length: FEED_PAGE_SIZE }, () => author.shareCatch({ sharedArea })),
  );
  await author.changeRelation('block', reader);

  await renderApp('/feed?lat=64.2&lon=-96.1', reader.services);

  expect(await screen.findByTestId(`post-${otherPostId}`)).toBeOnTheScreen();
  expect(screen.queryByTestId(new RegExp(`^post-${author.uid}`))).toBeNull();
});

describe('pulling a list of posts down', () => {
  function pullToRefresh() {
    return act(async () => fireEvent(screen.UNSAFE_getByType(RefreshControl), 'refresh'));
  }

  beforeEach(async () => {
    await renderApp(`/angler/${author.uid}`, reader.services);
    await screen.findByTestId(`post-${postId}`);
  });

  test('shows a post that was shared since it opened', async () => {
    const newPostId = await author.shareCatch();

    await pullToRefresh();

    expect(await screen.findByTestId(`post-${newPostId}`)).toBeOnTheScreen();
  });

  test('while offline says that it failed', async () => {
    act(() => reader.services.network.setOnline(false));

    await pullToRefresh();

    expect(await screen.findByText(/Couldn’t refresh/)).toBeOnTheScreen();
  });
});

test("a catch that is deleted from its post's options leaves the feed", async () => {
  const { uid, services } = await createAngler('Cy Owner', {
    records: { catches: [buildCatchRecord({ shared: true, sharedArea: { lat: 62, lon: -110 } })] },
  });
  await renderApp('/catch/catch-1', services);
  await screen.findByText('Synced');
  await restartApp('/feed', services);
  await pressControl('Post options');
  await pressControl(/^Open in my log/);

  await pressControl('Delete catch');

  await screen.findByRole('radio', { name: 'Nearby' });
  await waitFor(() => expect(screen.queryAllByTestId(`post-${uid}_catch-1`).length).toBe(0));
});

test('a caption does not keep the area of a photo that is then removed', async () => {
  const exif = { DateTimeOriginal: '2025:06:01 18:00:00', GPSLatitude: 62, GPSLongitude: -110 };
  const { services } = await createAngler('Cy Owner', { exif });
  await renderApp('/catch/new?speciesId=walleye', services);
  await pressControl(/^Add a photo/);
  fireEvent.press(await screen.findByText('Only you can see this catch'));
  await enterText('Caption', CAPTION);

  await pressControl('Remove photo');

  expect(screen.queryAllByText(/^Near /).length).toBe(0);
});

test('a like shows before the server has answered', async () => {
  await openPost();
  await act(() => disableNetwork(reader.firestore));

  await pressControl('Like, 0 likes', 'checkbox');

  expect(await screen.findByRole('checkbox', { name: 'Like, 1 like' })).toBeChecked();
});

test('a like that the server refuses is rolled back', async () => {
  await openPost();
  await act(() => author.changeRelation('block', reader));

  await pressControl('Like, 0 likes', 'checkbox');

  await screen.findByText(/didn’t go through/);
  expect(await screen.findByRole('checkbox', { name: 'Like, 0 likes' })).not.toBeChecked();
});

test('a follow that the server refuses is rolled back', async () => {
  await openPost();
  await act(() => author.changeRelation('block', reader));

  await pressControl('Follow');

  await screen.findByText(/didn’t go through/);
  expect(await screen.findByRole('button', { name: 'Follow' })).toBeVisible();
});

test('a comment sent while offline stays in its field', async () => {
  await openPost();
  act(() => reader.services.network.setOnline(false));

  await enterText('Add a comment', 'What depth?');
  await pressControl('Send comment');

  await screen.findByText(/You’re offline/);
  expect(screen.getByLabelText('Add a comment')).toHaveDisplayValue('What depth?');
});

test('a comment over the hourly limit stays in its field', async () => {
  for (let count = 0; count < HOURLY_WRITE_LIMITS.comments; count++) {
    const batch = writeBatch(reader.firestore);
    createWriteCounter(reader.firestore, reader.uid, 'comments').addIncrement(batch, postId);
    await batch.commit();
  }
  await openPost();

  await enterText('Add a comment', 'What depth?');
  await pressControl('Send comment');

  await screen.findByText(/You can send more within an hour/);
  expect(screen.getByLabelText('Add a comment')).toHaveDisplayValue('What depth?');
});

test('a reported post disappears before the server has answered', async () => {
  await openPost();
  await act(() => disableNetwork(reader.firestore));

  await pressControl('Post options');
  await pressControl(/^Report/);
  await pressControl('Spam or selling');

  expect(await screen.findByText('This catch isn’t here')).toBeVisible();
});

test('a blocked angler can be unblocked from the list', async () => {
  await reader.changeRelation('block', author);
  await renderApp('/blocked', reader.services);
  await screen.findByText('Ana Author');

  await pressControl('Unblock');

  expect(await screen.findByText('Nobody is blocked')).toBeOnTheScreen();
});

describe('a notification', () => {
  const createLike = () => ({
    id: 'like-1',
    kind: 'like',
    actorId: reader.uid,
    actorName: 'Ben Reader',
    postId,
    commentText: null,
    createdAt: Date.now(),
    isRead: false,
  });

  test('that arrives shows a banner, which opens the post', async () => {
    const { notifier } = await renderApp('/blocked', author.services);
    await waitFor(() => expect(notifier.isRegistered()).toBe(true));

    act(() => notifier.emitNotification(createLike()));
    await pressControl(/Ben Reader liked your catch/);

    expect(await screen.findByText(CAPTION)).toBeVisible();
  });

  test('from before the app started shows the unread dot and no banner', async () => {
    author.services.notifier.emitNotification(createLike());

    await renderApp('/feed', author.services);

    expect(await screen.findByRole('button', { name: 'Activity, new' })).toBeVisible();
    expect(screen.queryByText(/liked your catch/)).toBeNull();
  });
});
