import { act, fireEvent, isHiddenFromAccessibility, screen } from '@testing-library/react-native';

import { createSampleRecords, SAMPLE_POSITION } from '../../../dev/seed/createSampleRecords';
import { DAY_MS } from '../../../domain/time';
import { createTestServices } from '../../support/createTestServices';
import {
  enterText,
  pressControl,
  readStoredRecords,
  renderApp,
  restartApp,
} from '../../support/renderApp';

const WALLEYE_FORM_URL = '/catch/new?speciesId=walleye';
const DISTANT_POSITION = { lat: 47.1, lon: -94.4 };

async function saveCatch(services) {
  await pressControl('Save catch');
  await screen.findByText('Catch saved');
  return readStoredRecords(services, 'catches').at(-1);
}

describe('before a save, the prerendered confirmation', () => {
  let services;

  beforeEach(async () => {
    services = await renderApp(WALLEYE_FORM_URL);
    await screen.findByText('Catch saved', { hidden: true });
  });

  test('follows the form', async () => {
    await enterText('Length', '19');

    expect(await screen.findByText('19 in', { hidden: true })).toBeOnTheScreen();
  });

  test('is hidden from screen readers', () => {
    expect(isHiddenFromAccessibility(screen.getByText('Catch saved', { hidden: true }))).toBe(true);
  });

  test('takes no keyboard focus', () => {
    expect(screen.getByLabelText('Done', { hidden: true })).toHaveProp('tabIndex', -1);
  });

  test('does not celebrate a new species', () => {
    expect(services.haptics.playSuccess).not.toHaveBeenCalled();
  });
});

test("starting over from yesterday's draft gives the catch the phone's position", async () => {
  const services = await renderApp(WALLEYE_FORM_URL);
  await pressControl(/^Time/);
  await act(async () =>
    fireEvent(screen.getByTestId('date-time-picker'), 'confirm', new Date(Date.now() - DAY_MS)),
  );
  await restartApp(WALLEYE_FORM_URL, services);

  await pressControl('Start over');

  expect(await saveCatch(services)).toMatchObject(SAMPLE_POSITION);
});

test('a resumed draft keeps the position at which it was started', async () => {
  const services = await renderApp(WALLEYE_FORM_URL);
  await enterText('Length', '19');
  services.location.getPosition = async () => DISTANT_POSITION;

  await restartApp(WALLEYE_FORM_URL, services);

  expect(await saveCatch(services)).toMatchObject(SAMPLE_POSITION);
});

test('a resumed draft takes the time of a gallery photo', async () => {
  const exif = { DateTimeOriginal: '2025:07:04 06:30:00', OffsetTimeOriginal: '+00:00' };
  const services = await renderApp(WALLEYE_FORM_URL, createTestServices({ exif }));
  await enterText('Length', '19');
  await restartApp(WALLEYE_FORM_URL, services);

  await pressControl(/^Add a photo/);

  expect((await saveCatch(services)).caughtAt).toBe(Date.UTC(2025, 6, 4, 6, 30));
});

describe('with saved spots', () => {
  const records = createSampleRecords(1);
  const [otherSpot] = records.spots;
  const createExif = ({ lat, lon }) => ({
    DateTimeOriginal: '2025:07:04 06:30:00',
    GPSLatitude: lat,
    GPSLongitude: lon,
  });

  test('a position fix on another water replaces the last spot', async () => {
    const services = createTestServices({ records, position: DISTANT_POSITION });

    await renderApp(WALLEYE_FORM_URL, services);

    expect(await saveCatch(services)).toMatchObject({ spotId: null, ...DISTANT_POSITION });
  });

  test('a gallery photo taken at another spot replaces the last spot', async () => {
    const services = createTestServices({ records, position: null, exif: createExif(otherSpot) });
    await renderApp(WALLEYE_FORM_URL, services);

    await pressControl(/^Add a photo/);

    expect((await saveCatch(services)).spotId).toBe(otherSpot.id);
  });

  test('a gallery photo chosen on the Identify tab takes the spot at its position', async () => {
    const exif = createExif(otherSpot);
    const services = createTestServices({ records, position: null, exif, isOnline: false });
    await renderApp('/identify', services);

    await pressControl('Choose from gallery');

    expect((await saveCatch(services)).spotId).toBe(otherSpot.id);
  });

  test('a late position fix keeps the position of a gallery photo', async () => {
    const exif = createExif(DISTANT_POSITION);
    const services = createTestServices({ records: { spots: records.spots }, exif });
    let resolveFix;
    const pendingFix = new Promise((resolve) => (resolveFix = resolve));
    services.location.getPosition = () => pendingFix;
    await renderApp(WALLEYE_FORM_URL, services);
    await pressControl(/^Add a photo/);

    await act(async () => resolveFix(otherSpot));

    expect(await saveCatch(services)).toMatchObject(DISTANT_POSITION);
  });
});

test('typing a length does not render the other fields again', async () => {
  await renderApp(WALLEYE_FORM_URL, createTestServices({ position: null }));
  await screen.findByLabelText(/^Lure/);
  const labels = [/^Species/, /^Weight/, /^Lure/, /^Spot/, /^Time/];
  const initialProps = labels.map((label) => screen.getByLabelText(label).props);

  await enterText('Length', '19');

  const renderedLabels = labels.filter(
    (label, index) => screen.getByLabelText(label).props !== initialProps[index],
  );
  expect(renderedLabels).toEqual([]);
});
