import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';

import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { getForecastHour } from '../../../domain/forecast/frames';
import { HOUR_MS } from '../../../domain/time';
import { pressControl, renderApp } from '../../support/renderApp';
import { createMapServices, emitMapReady, getTileOpacities } from '../../support/nativeMap';

/** Publishes 24 hours. A URL template is the layer and hour, such as "wind+2", or "observed". */
function createForecast() {
  const runTime = getForecastHour(Date.now(), 0);
  const manifest = {
    runs: { us: { runTime, lastValidTime: runTime + 24 * HOUR_MS }, global: null },
    radarTimes: { conus: Date.now() },
  };
  return {
    fetchManifest: jest.fn(async () => manifest),
    isTilePublished: jest.fn(async () => true),
    getTileUrlTemplate: ({ kind, layer, time }) =>
      kind === 'observed' ? kind : `${layer}+${Math.ceil((time - Date.now()) / HOUR_MS)}`,
  };
}

async function openForecast({ forecast = createForecast(), ...options } = {}) {
  const services = await renderApp('/forecast', { ...createMapServices(options), forecast });
  await emitMapReady();
  return services;
}

function selectHour(hourOffset) {
  return act(async () =>
    fireEvent(screen.getByTestId('forecast-slider', { hidden: true }), 'valueChange', hourOffset),
  );
}

function performSliderAction(actionName) {
  return act(async () =>
    fireEvent(screen.getByRole('adjustable'), 'accessibilityAction', {
      nativeEvent: { actionName },
    }),
  );
}

function waitForTiles(visibleTemplate, preloadedTemplate) {
  return waitFor(() =>
    expect(getTileOpacities()).toEqual({ [visibleTemplate]: 1, [preloadedTemplate]: 0.01 }),
  );
}

test('the map opens on observed radar with the next hour preloaded', async () => {
  await openForecast();

  await waitForTiles('observed', 'radar+1');
  expect(screen.getByText(/Live radar/)).toBeOnTheScreen();
});

test('the layer and the hour select the tiles', async () => {
  await openForecast();

  await pressControl('Gusts', 'radio');
  await selectHour(6);

  await waitForTiles('gusts+6', 'gusts+7');
});

test('play advances to later hours, which are labelled as a forecast', async () => {
  await openForecast();

  await pressControl('Play');

  expect(await screen.findByText(/Forecast · \d+ hours ahead/)).toBeOnTheScreen();
});

test('moving the slider pauses playback', async () => {
  await openForecast();
  await pressControl('Play');

  await selectHour(6);

  expect(screen.getByRole('button', { name: 'Play' })).toBeOnTheScreen();
});

test('a screen reader advances the slider by one hour', async () => {
  await openForecast();

  await performSliderAction('increment');

  await waitForTiles('radar+1', 'radar+2');
});

test('a screen reader cannot move the slider before the current hour', async () => {
  await openForecast();

  await performSliderAction('decrement');

  expect(screen.getByRole('adjustable')).toHaveAccessibilityValue({ now: 0, text: 'Now' });
});

test('the back swipe starts only at the edge, where it cannot take a drag of the slider', async () => {
  await openForecast();

  expect(screen.UNSAFE_queryAllByProps({ fullScreenSwipeEnabled: false })).not.toEqual([]);
});

test('the spots of the angler are on the map', async () => {
  const [spot] = createSampleRecords().spots;
  await openForecast({ records: { spots: [spot] } });

  expect(await screen.findByRole('button', { name: spot.name })).toBeOnTheScreen();
});

test('an hour that is not published shows a notice and no weather', async () => {
  await openForecast();

  await selectHour(40);

  expect(await screen.findByText('No forecast for this hour yet')).toBeOnTheScreen();
  await waitFor(() => expect(getTileOpacities()).toEqual({}));
});

test('the weather loads when the phone comes back online', async () => {
  const services = await openForecast({ isOnline: false });
  await screen.findByText('You’re offline');

  act(() => services.network.setOnline(true));

  await waitForTiles('observed', 'radar+1');
});

test('a failed tile can be tried again', async () => {
  const forecast = createForecast();
  forecast.isTilePublished.mockRejectedValue(new Error('Status 503'));
  await openForecast({ forecast, position: null });
  await screen.findByText('Couldn’t load the weather');

  forecast.isTilePublished.mockResolvedValue(true);
  await pressControl('Try again');

  await waitFor(() => expect(getTileOpacities().observed).toBe(1));
});
