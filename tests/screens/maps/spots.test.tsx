import { act, screen, waitFor } from '@testing-library/react-native';

import { createSampleRecords, SAMPLE_POSITION } from '../../../dev/seed/createSampleRecords';
import { createAngler } from '../../support/createAngler';
import { enterText, pressControl, readStoredRecords, renderApp } from '../../support/renderApp';
import {
  animateToRegion,
  createMapServices,
  emitMapEvent,
  emitMapReady,
  panMap,
} from '../../support/nativeMap';

const { spots, catches } = createSampleRecords();
const [spot] = spots;

async function openSpots(options) {
  const services = await renderApp('/spots', createMapServices(options));
  await emitMapReady();
  return services;
}

async function saveSpot(name) {
  await enterText('Name', name);
  await pressControl('Save spot');
}

async function selectPlace(query, resultName) {
  await enterText('Lake, river or town', query);
  await pressControl(resultName);
}

function waitForStoredSpot(services, expected) {
  return waitFor(() => expect(readStoredRecords(services, 'spots')).toMatchObject([expected]));
}

test('a link that names a spot opens its sheet', async () => {
  await renderApp(`/spots?spotId=${spot.id}`, createMapServices({ records: { spots } }));

  expect(await screen.findByRole('heading', { name: spot.name })).toBeOnTheScreen();
});

test('a long press creates a spot at that position while offline', async () => {
  const services = await openSpots({ isOnline: false });

  await emitMapEvent('longPress', { coordinate: { latitude: 44.9731, longitude: -93.2654 } });
  await pressControl('Muddy', 'radio');
  await saveSpot('Mill ruins');

  await waitForStoredSpot(services, {
    name: 'Mill ruins',
    clarity: 'muddy',
    lat: 44.9731,
    lon: -93.2654,
  });
});

test('the add button creates a spot at the position of the phone', async () => {
  const services = await openSpots();

  await pressControl('Add spot');
  await saveSpot('Right here');

  await waitForStoredSpot(services, SAMPLE_POSITION);
});

test('a late position fix does not move a spot that was placed by a long press', async () => {
  const services = await openSpots();
  let resolveFix;
  const fix = new Promise((resolve) => (resolveFix = resolve));
  services.location.getPosition = () => fix;
  await pressControl('Add spot');
  await emitMapEvent('longPress', { coordinate: { latitude: 46.2, longitude: -93.6 } });

  await act(async () => resolveFix(SAMPLE_POSITION));
  await saveSpot('Mud flat');

  await waitForStoredSpot(services, { lat: 46.2, lon: -93.6 });
});

test('with location denied, the add button places the spot under a target', async () => {
  const services = await openSpots({ position: null });

  await pressControl('Add spot');
  await panMap(46.2, -93.6);
  await pressControl('Put it here');
  await saveSpot('Mud flat');

  await waitForStoredSpot(services, { lat: 46.2, lon: -93.6 });
});

test('a failed save keeps the form and says so', async () => {
  const services = await openSpots();
  jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
  await pressControl('Add spot');
  await enterText('Name', 'Right here');

  jest.spyOn(services.storage, 'multiSet').mockRejectedValue(new Error('Storage is full'));
  await pressControl('Save spot');

  expect(await screen.findByText(/That didn’t save/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Right here');
});

test('editing a spot keeps its position', async () => {
  const services = await openSpots({ records: { spots: [spot] } });

  await pressControl(spot.name);
  await pressControl('Edit');
  await saveSpot('Cabbage patch');

  await waitForStoredSpot(services, { name: 'Cabbage patch', lat: spot.lat, lon: spot.lon });
});

test('moving a spot stores the centre of the map', async () => {
  const services = await openSpots({ records: { spots: [spot] } });

  await pressControl(spot.name);
  await pressControl('Move');
  await panMap(44.96, -93.53);
  await pressControl('Put it here');

  await waitForStoredSpot(services, { name: spot.name, lat: 44.96, lon: -93.53 });
});

test('the sheet of a spot counts the catches of its best lure', async () => {
  const spotCatches = catches.slice(0, 3).map((record, index) => ({
    ...record,
    spotId: spot.id,
    lure: index < 2 ? catches[0].lure : null,
  }));
  await openSpots({ records: { spots: [spot], catches: spotCatches } });

  await pressControl(spot.name);

  expect(await screen.findByText('2 of 3 catches')).toBeOnTheScreen();
});

test('selecting a search result moves the map to it', async () => {
  await openSpots();

  await pressControl('Find a place');
  await selectPlace('minnetonka', /Hennepin County/);

  expect(animateToRegion).toHaveBeenLastCalledWith(
    expect.objectContaining({ latitude: 44.942, longitude: -93.55 }),
  );
});

test("the target is the map's centre after Today's place has changed", async () => {
  const placeSelection = { searchedPlace: { name: 'Minnetonka', lat: 44.942, lon: -93.55 } };
  const services = await openSpots({ position: null, deviceValues: { placeSelection } });
  await pressControl('Today', 'tab');
  await pressControl(/Minnetonka/);
  await pressControl(/^Search for a place/);
  await selectPlace('paulo', /Brazil/);
  await pressControl('Spots', 'tab');

  await pressControl('Add spot');
  await pressControl('Put it here');
  await saveSpot('Mud flat');

  await waitForStoredSpot(services, { lat: 44.942, lon: -93.55 });
});

test("signing out moves the map away from the account's spot", async () => {
  const { services } = await createAngler('Ana Author', { records: { spots } });
  await renderApp('/spots', { ...services, MapView: createMapServices().MapView });
  await panMap(spot.lat, spot.lon);

  await act(() => services.firebase.getAuth().signOut());

  await screen.findByText('Save your first spot');
  expect(screen.getByTestId('map').props.initialRegion.latitude).not.toBe(spot.lat);
});

test("renaming a spot renames the log's filter", async () => {
  await renderApp('/log', createMapServices({ records: { spots, catches } }));
  await pressControl('Spot');
  await pressControl(new RegExp(spot.name), 'radio');
  await pressControl('Spots', 'tab');
  await emitMapReady();
  await pressControl(spot.name);
  await pressControl('Edit');
  await saveSpot('Mud flat');

  await pressControl('Log', 'tab');

  expect(screen.getByTestId('catch-list')).not.toHaveTextContent(new RegExp(spot.name));
});
