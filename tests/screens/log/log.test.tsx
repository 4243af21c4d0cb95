import { act, screen } from '@testing-library/react-native';
import { router } from 'expo-router';

import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { toCatchLure } from '../../../domain/tackle';
import { createTestServices } from '../../support/createTestServices';
import { buildCatchAt, buildCatches, buildCatchOn } from '../../support/logFactories';
import {
  enterText,
  pressControl,
  readStoredRecords,
  renderApp,
  restartApp,
} from '../../support/renderApp';

const WALLEYE = buildCatchOn('2025-06-02', { lengthCm: 50.8 });
const BLUEGILL = buildCatchOn('2025-06-01', { speciesId: 'bluegill', notes: 'Under the willow' });

function renderWithCatches(url, catches, deviceTimeZone = 'America/Chicago') {
  const services = createTestServices({ records: { catches } });
  services.locale.getTimeZone = () => deviceTimeZone;
  return renderApp(url, services);
}

async function expectText(text) {
  expect(await screen.findByText(text)).toBeOnTheScreen();
}

describe('the catch list', () => {
  let clockSpy;
  afterEach(() => clockSpy?.mockRestore());

  test.each([
    ['America/Denver', '2025-06-15T13:00', '2025-06-15T18:55-06:00'],
    ['Pacific/Auckland', '2025-06-15T08:00', '2025-06-15T18:55+12:00'],
  ])(
    'in %s lists a catch of the previous UTC date under Today',
    async (timeZone, localTime, now) => {
      clockSpy = jest.spyOn(Date, 'now').mockReturnValue(Date.parse(now));
      await renderWithCatches('/', [buildCatchAt(localTime, { timeZone })], timeZone);

      await pressControl('Log', 'tab');

      expect(await screen.findByTestId('catch-list')).toHaveTextContent(/Today1 catch/);
    },
  );

  test('shows 16:25 for a catch at 16:25 -05:00 on a phone in Pacific time', async () => {
    await renderWithCatches(
      '/log',
      [buildCatchAt('2025-06-15T16:25', { timeZone: '-05:00' })],
      'America/Los_Angeles',
    );

    await expectText('16:25');
  });

  test('shows only the catches that match the search', async () => {
    await renderWithCatches('/log', [WALLEYE, BLUEGILL]);

    await enterText('Search your catches', 'willow');

    await expectText('1 found');
    expect(screen.queryByText('Walleye')).toBeNull();
  });

  test('shows only the catches that match a filter', async () => {
    await renderWithCatches('/log', [WALLEYE, BLUEGILL]);

    await pressControl('Species');
    await pressControl(/Walleye/, 'radio');

    await expectText('1 found');
    expect(screen.getByTestId('catch-list')).not.toHaveTextContent(/Bluegill/);
  });

  test('keeps its matches when the lure of its filter is renamed', async () => {
    const [item] = createSampleRecords(1).tackleItems;
    const catches = [{ ...WALLEYE, tackleItemId: item.id, lure: toCatchLure(item) }, BLUEGILL];
    await renderApp('/log', createTestServices({ records: { catches, tackleItems: [item] } }));
    await pressControl('Lure');
    await pressControl(new RegExp(item.name), 'radio');

    await act(async () => router.push(`/tackle-item/${item.id}`));
    await enterText('Name', 'Lucky');
    await pressControl('Save');

    expect(await screen.findByTestId('catch-list')).toHaveTextContent(/Lucky.*1 found/);
  });

  test('shows a new catch on return, and not while the form covers it', async () => {
    await renderWithCatches('/log', [WALLEYE]);
    await pressControl(/Walleye/);
    await pressControl('Log another');
    await pressControl('Save catch');
    await expectText('Catch saved');

    expect(screen.getByTestId('catch-list', { hidden: true })).not.toHaveTextContent(/Today/);

    await pressControl('Done');

    expect(await screen.findByTestId('catch-list')).toHaveTextContent(/Today1 catch/);
  });
});

test('patterns state a finding in words, with its counts', async () => {
  const onLure = (lureTypeId) => ({
    lat: 45,
    lon: -93.3,
    lure: { name: lureTypeId, lureTypeId, color: '' },
  });
  await renderWithCatches('/log', [
    ...buildCatches(9, onLure('jig-head'), '2025-06-15T21:00'),
    ...buildCatches(3, onLure('crankbait'), '2025-06-15T10:00'),
  ]);

  await pressControl('Patterns', 'radio');

  await expectText('9 of your 12 walleye came at dusk on the jig head');
});

test('the lure chart has one bar for a renamed tackle item', async () => {
  const [item] = createSampleRecords(1).tackleItems;
  const catches = [
    { ...WALLEYE, tackleItemId: item.id, lure: toCatchLure(item) },
    { ...BLUEGILL, tackleItemId: item.id, lure: { ...toCatchLure(item), name: 'Old name' } },
  ];
  await renderApp('/log', createTestServices({ records: { catches, tackleItems: [item] } }));

  await pressControl('Patterns', 'radio');

  await screen.findAllByText(item.name, { hidden: true });
  expect(screen.queryByText('Old name', { hidden: true })).toBeNull();
});

test('correcting a species in the form withdraws its trophy and badges', async () => {
  await renderWithCatches('/log', [{ ...WALLEYE, speciesId: 'sailfish' }, BLUEGILL]);
  await pressControl('Trophies', 'radio');
  await expectText('4 of 19 badges');

  await pressControl(/Your longest fish/);
  await pressControl('Edit');
  await pressControl('Species, Sailfish');
  await pressControl(/Bluegill/, 'radio');
  await pressControl('Save changes');
  await pressControl('Back');

  await expectText('3 of 19 badges');
  expect(screen.getByRole('button', { name: /Your longest fish/ })).toHaveTextContent(/Bluegill/);
});

test('a personal best is celebrated with one haptic', async () => {
  const services = await renderWithCatches('/catch/new?speciesId=walleye', [WALLEYE]);

  await enterText('Length', '22');
  await pressControl('Save catch');

  await expectText('At 22 in, this Walleye beats your old best of 20 in.');
  expect(services.haptics.playSuccess).toHaveBeenCalledTimes(1);
});

test('the species picker accepts a name outside the list', async () => {
  const services = await renderWithCatches('/catch/new', []);

  await pressControl('Species, Choose a species');
  await enterText('Search or type a name', 'Pacu');
  await pressControl('Use “Pacu”');
  await pressControl('Save catch');

  await expectText('Pacu starts your collection.');
  expect(readStoredRecords(services, 'catches')).toMatchObject([
    { speciesId: null, customSpeciesName: 'Pacu' },
  ]);
});

test('a species profile shows the angler’s personal best', async () => {
  await renderWithCatches('/species/walleye', [{ ...WALLEYE, lengthCm: 52.07 }]);

  await expectText('20.5 in');
});

test('a species profile rounds the estimated weight of a trophy', async () => {
  await renderWithCatches('/species/walleye', []);

  await expectText('A fish of trophy length weighs about 8.6 lb.');
});

test('a species profile links to its look-alikes', async () => {
  await renderWithCatches('/species/walleye', []);

  await pressControl(/^Sauger$/);

  await expectText('Sander canadensis');
});

test('units chosen on Profile apply after a restart', async () => {
  const services = await renderWithCatches('/profile', [WALLEYE]);

  await pressControl('Metric', 'radio');
  await restartApp('/log', services);

  await expectText('50.8 cm');
});
