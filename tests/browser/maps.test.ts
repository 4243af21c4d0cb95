import { createSampleRecords } from '../../dev/seed/createSampleRecords';
import { launchBrowser } from '../../scripts/browser/launchBrowser';
import { openPreview } from '../../scripts/browser/openPreview';

const DISC_RADIUS = 16;

let browser;

beforeAll(async () => {
  browser = await launchBrowser();
});

afterAll(() => browser.close());

test('pressing and holding the map drops a pin at that point', async () => {
  const page = await openPreview(browser, { path: '/spots', records: createSampleRecords() });
  await page.getByRole('button', { name: 'Halsted laydowns' }).waitFor();

  await page.mouse.click(120, 300, { delay: 1500 });
  await page.getByLabel('Name').fill('North shore');
  await page.getByRole('button', { name: 'Save spot' }).click();

  const pin = await page.getByRole('button', { name: 'North shore' }).boundingBox();
  expect(Math.hypot(pin.x + pin.width / 2 - 120, pin.y + DISC_RADIUS - 300)).toBeLessThan(3);
});

test('a spot form that is swiped away keeps its text', async () => {
  const page = await openPreview(browser, { path: '/spots' });
  const heading = page.getByRole('heading', { name: 'New spot' });
  await page.getByRole('button', { name: 'Add spot' }).click();
  await page.getByLabel('Name').fill('North shore');

  await heading.hover();
  await page.mouse.down();
  await page.mouse.move(170, 840, { steps: 12 });
  await page.mouse.up();
  await heading.waitFor({ state: 'detached' });
  await page.getByRole('button', { name: 'Add spot' }).click();

  expect(await page.getByLabel('Name').inputValue()).toBe('North shore');
});

test('the forecast map requests no tile above zoom 10 when zoomed in to a shore', async () => {
  const [spot] = createSampleRecords().spots;
  const spots = [spot, { ...spot, id: 'neighbour', lat: spot.lat + 0.005 }];
  const page = await openPreview(browser, {
    path: '/forecast',
    records: { spots },
    deviceValues: { placeSelection: { spotId: spot.id } },
  });
  const zooms = [];
  page.on('request', (request) =>
    zooms.push(Number(/(\d+)\/\d+\/\d+\.png$/.exec(request.url())?.[1] ?? 0)),
  );

  await page.getByRole('button', { name: '2 spots, zoom in' }).click();
  await page.locator('.leaflet-tile-loaded[src*="/10/"]').first().waitFor();

  expect(Math.max(...zooms)).toBe(10);
});

test("dragging the forecast slider to the screen's left edge selects the current hour", async () => {
  const page = await openPreview(browser, { path: '/forecast' });
  const slider = page.getByRole('slider');
  const { y, height } = await slider.boundingBox();
  const session = await page.context().newCDPSession(page);
  const dispatchTouch = (type, ...touchPoints) =>
    session.send('Input.dispatchTouchEvent', { type, touchPoints });

  await dispatchTouch('touchStart', { x: 300, y: y + height / 2 });
  await dispatchTouch('touchMove', { x: 200, y: y + height / 2 });
  await page.getByText(/\d+ hours ahead/).waitFor();
  await dispatchTouch('touchMove', { x: 0, y: y + height / 2 });
  await dispatchTouch('touchEnd');

  await expect.poll(() => slider.getAttribute('aria-valuenow'), { timeout: 20_000 }).toBe('0');
});
