import { renderPostPhoto } from '../../dev/seed/renderPostPhoto';
import { launchBrowser } from '../../scripts/browser/launchBrowser';
import { openPreview } from '../../scripts/browser/openPreview';
import { pickFile } from '../../scripts/browser/pickFile';
import { createLogin } from './createLogin';

// One journey of two accounts on two phones. Each test continues from the one before it.

const POSITION = { lat: 46.2417, lon: -93.6531 };
const POLL_OPTIONS = { timeout: 90_000, interval: 250 };

const [anaLogin, benLogin] = await Promise.all([createLogin('Ana'), createLogin('Ben')]);
const caption = `Slow and deep, says ${anaLogin.displayName}`;

let browser;
let ana;
let ben;
let mediaKey;

beforeAll(async () => {
  browser = await launchBrowser();
  ana = await openPreview(browser, {
    path: '/catch/new?speciesId=walleye',
    login: anaLogin,
    position: POSITION,
  });
  ben = await openPreview(browser, { path: '/feed', login: benLogin, position: POSITION });
});
afterAll(() => browser.close());

function pressButton(scope, name) {
  return scope.getByRole('button', { name, exact: true }).click();
}

function expectTextCount(scope, text, expectedCount) {
  const matches = scope.getByText(text, { exact: true }).filter({ visible: true });
  return expect.poll(() => matches.count(), POLL_OPTIONS).toBe(expectedCount);
}

function fetchPhotoStatus(page) {
  return page.evaluate(async (key) => {
    const { uri, headers } = await window.riffleServices.mediaStore.getUrl(key);
    return (await fetch(uri, { headers, cache: 'no-store' })).status;
  }, mediaKey);
}

test('Ana sees her caption in the preview once she turns sharing on', async () => {
  await ana.getByRole('switch', { name: 'Share with the community', checked: false }).click();
  await ana.getByLabel('Caption').fill(caption);

  await expectTextCount(ana.getByTestId('share-preview'), caption, 1);
});

test('the catch that she shares offline syncs when she is back online', async () => {
  await ana.context().setOffline(true);
  await pressButton(ana, 'Save catch');
  await expectTextCount(ana, 'Pending', 1);

  await ana.context().setOffline(false);

  await expectTextCount(ana, 'Synced', 1);
});

test('Ben finds her by name, and she is told that he follows her', async () => {
  await pressButton(ben, 'Find anglers');
  await ben.getByRole('textbox', { name: 'Search by name' }).fill(anaLogin.displayName);
  await pressButton(ben.getByTestId(`angler-${anaLogin.uid}`), 'Follow');

  await expectTextCount(ana, `${benLogin.displayName} started following you`, 1);
});

test('his Following feed has her post once', async () => {
  await pressButton(ben, 'Back');

  await expectTextCount(ben, caption, 1);
});

test('a photo that she adds to the catch becomes readable by him', async () => {
  const upload = ana.waitForRequest((request) => request.method() === 'PUT');
  await pressButton(ana, 'Edit');
  await pickFile(
    ana.getByRole('button', { name: /^Add a photo/ }),
    await renderPostPhoto('walleye', 0),
  );
  await ana.getByTestId('share-preview').getByAltText('Photo of the catch').waitFor();
  await pressButton(ana, 'Save changes');
  mediaKey = decodeURIComponent((await upload).url().split('/').at(-1));

  await expect.poll(() => fetchPhotoStatus(ben), POLL_OPTIONS).toBe(200);
});

test('his Nearby feed opens with what has been caught there', async () => {
  await ben.getByRole('radio', { name: 'Nearby' }).click();

  await expectTextCount(ben, 'What’s working here', 1);
});

test('his like reaches her as a banner', async () => {
  await ben
    .getByTestId(new RegExp(`^post-${anaLogin.uid}`))
    .getByRole('checkbox')
    .click();

  await expectTextCount(ana, `${benLogin.displayName} liked your catch`, 1);
});

test('the comment button of the open post focuses the comment field', async () => {
  await ben.getByText(caption).click();
  await ben.getByLabel('Add a comment').waitFor();

  await pressButton(ben, /^Comment,/);

  expect(await ben.locator(':focus').getAttribute('aria-label')).toBe('Add a comment');
});

test('the banner for his comment opens the post with that comment', async () => {
  await ben.getByLabel('Add a comment').fill('How deep?');
  await pressButton(ben, 'Send comment');

  await ana.getByText(`${benLogin.displayName} commented`).click();

  await ana.getByRole('button', { name: 'Comment options' }).waitFor();
  await expectTextCount(ana, 'How deep?', 1);
});

test('blocking him hides his comment from her', async () => {
  await pressButton(ana, 'Comment options');
  await pressButton(ana, /^Block Ben/);
  await pressButton(ana, 'Block');

  await expectTextCount(ana, 'Blocked. You can undo this in your profile.', 1);
  await expectTextCount(ana, 'How deep?', 0);
});

test('his next comment is refused', async () => {
  await ben.getByLabel('Add a comment').fill('Hello?');
  await pressButton(ben, 'Send comment');

  await expectTextCount(ben, 'That didn’t go through. Please try again.', 1);
});

test('the block ends his access to the photo', async () => {
  expect(await fetchPhotoStatus(ben)).toBe(404);
});

test('unsharing ends the access of every other angler', async () => {
  const cy = await openPreview(browser, { path: '/blocked', login: await createLogin('Cy') });
  await expectTextCount(cy, 'Nobody is blocked', 1);
  expect(await fetchPhotoStatus(cy)).toBe(200);

  await pressButton(ana, 'Back');
  await pressButton(ana, 'Edit');
  await ana.getByRole('switch', { name: 'Share with the community' }).click();
  await pressButton(ana, 'Save changes');

  await expect.poll(() => fetchPhotoStatus(cy), POLL_OPTIONS).toBe(404);
});
