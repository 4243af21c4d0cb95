import { act, fireEvent, screen, waitFor, within } from '@testing-library/react-native';

import { COLOR_PATTERNS } from '../../../data/colorPatterns';
import { LURE_TYPES } from '../../../data/lureTypes';
import { generateReport } from '../../../dev/fakes/createFakeWeather';
import { createSampleRecords, SAMPLE_POSITION } from '../../../dev/seed/createSampleRecords';
import { UNKNOWN_CONDITIONS } from '../../../domain/conditions';
import { LURE_TYPE_IDS } from '../../../domain/lures';
import { HOUR_MS } from '../../../domain/time';
import { createTestServices } from '../../support/createTestServices';
import { enterText, pressControl, readStoredRecords, renderApp } from '../../support/renderApp';

const WEATHER_FIGURE_PATTERN = /°F|mph|Pressure/;

function openToday(options) {
  return renderApp('/', createTestServices(options));
}

function buildCachedState(ageMs) {
  return {
    placeSelection: { devicePosition: SAMPLE_POSITION },
    weatherCache: { reports: [generateReport(SAMPLE_POSITION, Date.now() - ageMs)] },
  };
}

async function requestLocationInOnboarding(position) {
  const services = await openToday({ position, settings: { isOnboarded: false } });
  for (const name of ['Get started', 'Continue', 'Use my location']) await pressControl(name);
  return services;
}

test('allowing location in onboarding opens Today for the rounded position', async () => {
  const { storage } = await requestLocationInOnboarding(SAMPLE_POSITION);

  expect(await screen.findByText('Near you')).toBeVisible();
  const selection = JSON.parse(await storage.getItem('device/values/placeSelection'));
  expect(selection.devicePosition).toEqual({ lat: 44.9, lon: -93.6 });
});

test('declining location in onboarding leads to place search', async () => {
  await requestLocationInOnboarding(null);

  await enterText(/lake, river/i, 'minnetonka');
  await pressControl(/Lake Minnetonka/);

  expect(await screen.findByLabelText('Lake Minnetonka. Change place')).toBeVisible();
});

test('the last position is not shown as "Near you" once location permission has lapsed', async () => {
  await openToday({ position: null, deviceValues: buildCachedState(0) });

  expect(await screen.findByText('Where are you fishing?')).toBeVisible();
});

test('a fix that fails after the angler has left Today opens no place search', async () => {
  const { location } = await openToday({ position: null });
  let resolveFix;
  const fix = new Promise((resolve) => (resolveFix = resolve));
  location.requestPermission.mockResolvedValue('granted');
  location.getPosition = () => fix;
  await pressControl('Use my location');
  await pressControl('Log', 'tab');

  await act(async () => resolveFix(null));

  expect(screen.getByRole('tab', { name: 'Log' })).toBeVisible();
});

test('cached weather paints before the catches or a response arrive', async () => {
  const services = createTestServices({
    records: createSampleRecords(3),
    deviceValues: buildCachedState(HOUR_MS),
  });
  services.storage.multiGet = () => new Promise(() => {});
  services.weather.fetchReport = () => new Promise(() => {});

  await renderApp('/', services);

  expect(await screen.findByTestId('bite-score')).toHaveTextContent(/^\d+$/);
  expect(screen.getByTestId('weather-source-cache')).toHaveTextContent(/^as of \d\d:\d\d/);
  expect(screen.queryByText('Stale')).toBeNull();
});

test('a cache older than six hours is labelled stale', async () => {
  await openToday({ isOnline: false, deviceValues: buildCachedState(7 * HOUR_MS) });

  expect(await screen.findByText('Stale')).toBeVisible();
});

test('offline with no cache, there are labelled picks and no weather figures', async () => {
  await openToday({ isOnline: false });

  expect(await screen.findByText('Picks from season and time')).toBeVisible();
  await waitFor(() => expect(screen.getAllByLabelText(/See why$/)).toHaveLength(5));
  expect(screen.queryAllByText(WEATHER_FIGURE_PATTERN)).toEqual([]);
});

test('near freezing, the tips for the water are for fishing through ice', async () => {
  const report = generateReport(SAMPLE_POSITION, Date.now());
  const hourly = report.hourly.map((hour) => ({ ...hour, tempC: -10 }));
  const deviceValues = {
    placeSelection: { devicePosition: SAMPLE_POSITION, clarity: 'clear' },
    weatherCache: { reports: [{ ...report, hourly }] },
  };

  await openToday({ isOnline: false, deviceValues });

  expect(await screen.findByText(/^Through ice: Fish can see you/)).toBeVisible();
});

test('the weather loads on reconnect', async () => {
  const { network } = await openToday({ isOnline: false });
  await screen.findByText('You’re offline');

  await act(async () => network.setOnline(true));

  expect(await screen.findByText('Weather data by Open-Meteo.com')).toBeVisible();
});

describe('the bite chart', () => {
  const getChart = () => screen.getByRole('adjustable');

  /** Sends the chart one move of a touch from startPoint to endPoint, as the responder system does. */
  function dragOnChart(startPoint, endPoint) {
    const touch = {
      touchActive: true,
      currentTimeStamp: 1,
      previousPageX: startPoint.x,
      previousPageY: startPoint.y,
      currentPageX: endPoint.x,
      currentPageY: endPoint.y,
    };
    const event = {
      nativeEvent: { pageX: endPoint.x },
      touchHistory: { touchBank: [touch], mostRecentTimeStamp: 1 },
    };
    const { props } = getChart();
    props.onMoveShouldSetResponderCapture(event);
    if (props.onMoveShouldSetResponder(event)) act(() => props.onResponderRelease(event));
  }

  beforeEach(async () => {
    await openToday({ isOnline: false, deviceValues: buildCachedState(0) });
    await screen.findByRole('adjustable');
  });

  test('selects its last hour after a drag beyond its right edge', () => {
    dragOnChart({ x: 100, y: 300 }, { x: 2000, y: 340 });

    expect(getChart()).toHaveAccessibilityValue({ now: 47 });
  });

  test('leaves a vertical drag to the scroll view', () => {
    dragOnChart({ x: 100, y: 300 }, { x: 110, y: 200 });

    expect(screen.queryByLabelText('Show the best time')).toBeNull();
  });

  test('advances by one hour for a screen reader', () => {
    dragOnChart({ x: 100, y: 300 }, { x: 0, y: 300 });

    // fireEvent ignores a view that declines to be the responder.
    act(() => getChart().props.onAccessibilityAction({ nativeEvent: { actionName: 'increment' } }));

    expect(getChart()).toHaveAccessibilityValue({ now: 1 });
  });
});

test('tapping a score shows five terms that total it', async () => {
  await openToday({ deviceValues: buildCachedState(0) });
  const [scoreButton] = await screen.findAllByLabelText(/See why$/);
  const label = scoreButton.props.accessibilityLabel;

  await pressControl(label);

  const terms = await screen.findAllByText(/^\d+ of \d+$/);
  const pointTotal = terms.reduce((total, { props }) => total + parseInt(props.children), 0);
  expect(terms).toHaveLength(5);
  expect(label).toContain(`scores ${pointTotal} out of 100`);
});

test('a recommended lure that the angler owns is marked', async () => {
  const [item] = createSampleRecords(0).tackleItems;
  const tackleItems = LURE_TYPE_IDS.map((lureTypeId) => ({ ...item, id: lureTypeId, lureTypeId }));
  await openToday({ records: { tackleItems }, deviceValues: buildCachedState(0) });

  const [card] = await screen.findAllByTestId(/^lure-/);

  expect(await within(card).findByText('In your box')).toBeVisible();
});

test('a recommended lure opens in its recommended colour', async () => {
  const placeSelection = { devicePosition: SAMPLE_POSITION, clarity: 'muddy' };
  await openToday({ isOnline: false, deviceValues: { placeSelection } });
  const cards = await screen.findAllByTestId(/^lure-/);
  const card = cards.find(({ props }) =>
    LURE_TYPES.every((type) => props.testID !== `lure-${type.id}-${type.defaultColorPatternId}`),
  );
  const { name } = COLOR_PATTERNS.find(({ id }) => card.props.testID.endsWith(`-${id}`));

  await act(async () => fireEvent.press(card));

  expect(await screen.findByRole('radio', { name, checked: true })).toBeVisible();
});

test('the tackle box suggests owned lures to bring and names a missing type', async () => {
  const state = { records: createSampleRecords(12), deviceValues: buildCachedState(0) };
  await renderApp('/tackle', createTestServices(state));

  const card = within(await screen.findByTestId('bring-next'));

  expect(await card.findAllByText(/\d+ catch(es)?$/)).not.toHaveLength(0);
  expect(card.getByText(/^Worth adding: /)).toBeVisible();
});

test('a catch logged offline gets its conditions on reconnect', async () => {
  const [record] = createSampleRecords(1).catches;
  const catches = [{ ...record, conditions: UNKNOWN_CONDITIONS, needsConditions: true }];
  const services = await openToday({ isOnline: false, position: null, records: { catches } });

  await act(async () => services.network.setOnline(true));

  await waitFor(() =>
    expect(readStoredRecords(services, 'catches')[0].conditions).toMatchObject({
      airTempC: expect.any(Number),
      source: 'primary',
    }),
  );
});

test('the widget’s entries become stale six hours after the weather was fetched', async () => {
  const { widget } = await openToday({ isOnline: false, deviceValues: buildCachedState(0) });

  await waitFor(() => expect(widget.getTimeline()).toHaveLength(25));

  expect(widget.getTimeline()[5].content.asOf).toMatch(/^as of \d\d:\d\d/);
  expect(widget.getTimeline()[7].content.asOf).toMatch(/^Stale · as of \d\d:\d\d/);
});

test('the widget does not name a spot', async () => {
  const [spot] = createSampleRecords(1).spots;
  const { widget } = await openToday({
    records: { spots: [spot] },
    deviceValues: { placeSelection: { spotId: spot.id } },
  });

  await waitFor(() => expect(widget.getTimeline()).toHaveLength(25));

  expect(JSON.stringify(widget.getTimeline())).not.toContain(spot.name);
});
