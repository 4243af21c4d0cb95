import { unescape } from 'node:querystring';

import sharp from 'sharp';

import { renderPostPhoto } from '../../dev/seed/renderPostPhoto';
import { launchBrowser } from '../../scripts/browser/launchBrowser';
import { openPreview } from '../../scripts/browser/openPreview';
import { pickFile } from '../../scripts/browser/pickFile';
import { createLogin } from './createLogin';

// Records every request of one journey through the whole app, then searches them for private data.

const POSITION = { lat: 47.1638, lon: -94.4172 };
const PHOTO_GPS_TAGS = {
  GPSLatitude: 47.1525,
  GPSLatitudeRef: 'N',
  GPSLongitude: 94.3975,
  GPSLongitudeRef: 'W',
};
const SPOT_NAME = 'Xanadu';
const SPOT_NOTES = 'Quicksilver';
const CATCH_NOTES = 'Zeppelin';
const CAMERA_MAKE = 'Kaleidoscope';
const MAX_TILE_ZOOM = 10;

const requests: { method: string; url: string; body: Buffer; text: string }[] = [];
let spotId;

async function createGeotaggedPhoto() {
  return sharp(await renderPostPhoto('walleye', 1))
    .withExif({
      IFD0: { Make: CAMERA_MAKE },
      IFD2: { DateTimeOriginal: '2026:06:05 16:25:00' },
      IFD3: {
        GPSLatitudeRef: 'N',
        GPSLatitude: '47/1 9/1 9/1',
        GPSLongitudeRef: 'W',
        GPSLongitude: '94/1 23/1 51/1',
      },
    })
    .toBuffer();
}

function recordRequest(request) {
  const url = request.url();
  if (!url.startsWith('http') || url.startsWith(process.env.PREVIEW_URL)) return;
  const body = request.postDataBuffer() ?? Buffer.alloc(0);
  const text = unescape(
    [url, JSON.stringify(request.headers()), body.toString('latin1')].join('\n'),
  );
  requests.push({ method: request.method(), url, body, text });
}

async function prepareContext(context) {
  context.on('request', recordRequest);
  // A phone's picker reports the photo's position to the app. A browser's does not.
  await context.addInitScript((gpsTags) => {
    window.overrideRiffleServices = ({ gallery }) => {
      const { pickPhoto } = gallery;
      gallery.pickPhoto = async () => {
        const { uri, exif } = await pickPhoto();
        return { uri, exif: { ...exif, ...gpsTags } };
      };
    };
  }, PHOTO_GPS_TAGS);
}

function getButton(page, name) {
  return page.getByRole('button', { name, exact: true }).first();
}

async function viewForecast(page) {
  await getButton(page, /^Forecast map/).click();
  await page.getByLabel('Wind', { exact: true }).click();
  await getButton(page, 'Go to my location').click();
  await page.locator('.leaflet-tile-loaded').first().waitFor();
  await getButton(page, 'Back').click();
}

async function saveSpot(page) {
  await page.getByRole('tab', { name: 'Spots' }).click();
  await getButton(page, 'Add spot').click();
  await page.getByLabel('Name', { exact: true }).fill(SPOT_NAME);
  await page.getByLabel('Notes', { exact: true }).fill(SPOT_NOTES);
  await getButton(page, 'Save spot').click();
  await page.getByText('Spot saved on this phone').waitFor();
  const keys = await page.evaluate(() => window.riffleServices.storage.getAllKeys());
  return keys
    .find((key) => key.includes('/spots/'))
    .split('/')
    .at(-1);
}

async function exploreMap(page) {
  await page.getByLabel('Community', { exact: true }).click();
  await page.getByText(/in the last 30 days/).waitFor();
  await getButton(page, 'Find a place').click();
  await page.getByLabel('Lake, river or town').fill('Sacramento');
  await getButton(page, /^Sacramento/).click();
}

async function identifyAndShareCatch(page) {
  await page.getByRole('tab', { name: 'Identify' }).click();
  await pickFile(getButton(page, 'Choose from gallery'), await createGeotaggedPhoto());
  await page.getByText(/^(Top matches|Not sure)$/).waitFor();
  await getButton(page, /^Species,/).click();
  await page.getByRole('textbox', { name: 'Search or type a name' }).fill('walleye');
  await page.getByRole('radio', { name: /^Walleye(?!,)/ }).click();
  await getButton(page, /^Spot,/).click();
  await page.getByRole('radio', { name: SPOT_NAME }).click();
  await page.getByLabel('Notes', { exact: true }).fill(CATCH_NOTES);
  await page.getByRole('switch', { name: 'Share with the community' }).click();
  await getButton(page, 'Save catch').click();
  await page.getByText('Synced', { exact: true }).waitFor();
  await getButton(page, 'Done').click();
}

async function viewNearbyFeed(page, { displayName }) {
  await page.getByRole('tab', { name: 'Today' }).click();
  await getButton(page, 'Community feed').click();
  await page.getByRole('radio', { name: 'Nearby' }).click();
  await page.getByText(displayName).waitFor();
}

beforeAll(async () => {
  const browser = await launchBrowser();
  try {
    const login = await createLogin('Ana');
    const page = await openPreview(browser, { login, position: POSITION, prepareContext });
    await viewForecast(page);
    spotId = await saveSpot(page);
    await exploreMap(page);
    await identifyAndShareCatch(page);
    await viewNearbyFeed(page, login);
  } finally {
    await browser.close();
  }
}, 400_000);

function findRequests(pattern) {
  return requests.filter(({ text }) => text.match(pattern));
}

/** Returns the numbers in text that are within 1° of POSITION and are not multiples of 0.1°. */
function findFineCoordinates(text) {
  // The seconds of a timestamp, and these measurements, can equal a coordinate by coincidence.
  const unrelatedPattern =
    /T\d\d:\d\d:[\d.]+Z|"(lengthCm|cloudPct|windKph|windDirectionDeg)":\{.*?\}/g;
  const numbers = text.replace(unrelatedPattern, '').match(/\d+\.\d\d+/g) ?? [];
  return numbers.filter((number) =>
    [POSITION.lat, -POSITION.lon].some((degrees) => Math.abs(number - degrees) < 1),
  );
}

test.each([
  ['the weather', /\/weather.*47\.2/s],
  ['a place search', /\/places.*Sacramento/is],
  ['a forecast tile', /\/forecast\/.*\.png/],
  ['the community areas', /"collectionId":"areas"/],
  ['an identification', /\/identify/],
  ['the sync of the catch', new RegExp(`/catches/.*${CATCH_NOTES}`)],
  ['the post', /\/posts\/.*"roundedLat":\{"doubleValue":47\.2\}/],
  ['the Nearby feed', /"fieldPath":"geohash"/],
])('the recording includes the request for %s', (_description, pattern) => {
  expect(findRequests(pattern)).not.toHaveLength(0);
});

test('the search for coordinates finds an exact position', () => {
  expect(findFineCoordinates(JSON.stringify(POSITION))).toEqual(['47.1638', '94.4172']);
});

test('no request has a coordinate finer than 0.1°', () => {
  expect(requests.flatMap(({ text }) => findFineCoordinates(text))).toEqual([]);
});

test(`no forecast tile is above zoom ${MAX_TILE_ZOOM}`, () => {
  const zooms = findRequests(/\/forecast\/.*\.png/).map(({ url }) => Number(url.split('/').at(-3)));

  expect(Math.max(...zooms)).toBeLessThanOrEqual(MAX_TILE_ZOOM);
});

test("no request has the spot's name, notes or id", () => {
  expect(findRequests(`${SPOT_NAME}|${SPOT_NOTES}|${spotId}`)).toEqual([]);
});

test("the post does not have the catch's notes", () => {
  expect(findRequests(`/posts/.*${CATCH_NOTES}`)).toEqual([]);
});

test("no request names the photo's camera", () => {
  expect(findRequests(CAMERA_MAKE)).toEqual([]);
});

test.each([
  ['identification', 'POST'],
  ['the catch', 'PUT'],
])('the photo uploaded for %s has no metadata', async (_purpose, method) => {
  const upload = requests.find(
    (request) => request.method === method && request.url.includes('/media/'),
  );

  const { exif, xmp, iptc } = await sharp(upload.body).metadata();

  expect({ exif, xmp, iptc }).toEqual({});
});

test('weather, place and tile requests carry no identity', () => {
  expect(findRequests(/^\S*\/(weather|places|forecast)\b.*"(authorization|cookie)"/s)).toEqual([]);
});
