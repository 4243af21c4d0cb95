import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';

import { createMemoryPhotoFiles } from '../../../dev/fakes/createMemoryPhotoFiles';
import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { buildCatchRecord } from '../../support/buildCatchRecord';
import { createTestServices } from '../../support/createTestServices';
import {
  enterText,
  pressControl,
  readStoredRecords,
  renderApp,
  restartApp,
} from '../../support/renderApp';

const WALLEYE_FORM_URL = '/catch/new?speciesId=walleye';

function openSampleCatch() {
  return renderApp('/catch/catch-0', createTestServices({ records: createSampleRecords(1) }));
}

test('a catch logged with no photo, network or location is in the log after a restart', async () => {
  const services = await renderApp(
    '/catch/new',
    createTestServices({ isOnline: false, position: null }),
  );
  await pressControl('Species, Choose a species');
  await enterText('Search or type a name', 'walleye');
  await pressControl(/^Walleye/, 'radio');
  await enterText('Length', '18 1/2');
  await pressControl('Save catch');
  await screen.findByText('Catch saved');

  await restartApp('/log', services);

  expect(await screen.findByRole('button', { name: 'Walleye' })).toHaveTextContent(/18\.5 in/);
});

test('an invalid weight is reported at its field, and the rest of the form stays', async () => {
  await renderApp(WALLEYE_FORM_URL);
  await enterText('Notes', 'By the big rock');
  await enterText('Weight', '-5');

  await pressControl('Save catch');

  expect(await screen.findByText('Enter more than 0, or leave it empty.')).toBeVisible();
  expect(screen.getByLabelText('Notes')).toHaveDisplayValue('By the big rock');
});

test('correcting an invalid weight removes its error', async () => {
  await renderApp(WALLEYE_FORM_URL);
  await enterText('Weight', '-5');
  await pressControl('Save catch');
  await screen.findByText('Enter more than 0, or leave it empty.');

  await enterText('Weight', '5');

  expect(screen.queryByText(/Enter more than 0/)).toBeNull();
});

test('a refused save names the first invalid field', async () => {
  await renderApp('/catch/new');
  await enterText('Weight', '-5');

  await pressControl('Save catch');

  expect(await screen.findByText('Species: Choose a species, or type its name.')).toBeVisible();
});

test('a new catch without a species leads to the camera', async () => {
  await renderApp('/log');
  await pressControl('Log your first catch');

  await pressControl(/Not sure what it is/);

  expect(await screen.findByRole('radio', { name: 'Fish' })).toBeChecked();
});

describe('with the phone at a saved spot', () => {
  const records = createSampleRecords(1);
  const createServices = () => createTestServices({ records, position: records.spots[2] });

  test('a new catch takes that spot instead of the last one', async () => {
    await renderApp(WALLEYE_FORM_URL, createServices());

    expect(await screen.findByRole('button', { name: 'Spot, Crystal Bay docks' })).toBeVisible();
  });

  test('a catch logged from another spot keeps it', async () => {
    const services = await renderApp(`${WALLEYE_FORM_URL}&spotId=spot-1`, createServices());

    await pressControl('Save catch');

    await screen.findByText('Catch saved');
    expect(readStoredRecords(services, 'catches').at(-1).spotId).toBe('spot-1');
  });
});

describe('with a gallery photo that has a time and a position', () => {
  const OTHER_EXIF = {
    DateTimeOriginal: '2025:07:04 06:30:00',
    OffsetTimeOriginal: '+00:00',
    GPSLatitude: 47.1,
    GPSLongitude: -94.4,
  };
  let exif;
  let services;

  async function changePhoto() {
    Object.assign(exif, OTHER_EXIF);
    await pressControl('Change photo');
  }

  async function saveCatch() {
    await pressControl('Save catch');
    await screen.findByText('Catch saved');
    return readStoredRecords(services, 'catches')[0];
  }

  beforeEach(async () => {
    exif = { DateTimeOriginal: '2025:06:01 18:00:00', GPSLatitude: 40.7, GPSLongitude: -74 };
    services = await renderApp(WALLEYE_FORM_URL, createTestServices({ exif }));
    await pressControl(/^Add a photo/);
  });

  test('another photo replaces both', async () => {
    await changePhoto();

    expect(await saveCatch()).toMatchObject({ caughtAt: Date.UTC(2025, 6, 4, 6, 30), lat: 47.1 });
  });

  test('another photo keeps a time that the angler chose', async () => {
    const chosenDate = new Date('2025-05-01T12:00Z');
    await pressControl(/^Time/);
    await act(async () => fireEvent(screen.getByTestId('date-time-picker'), 'confirm', chosenDate));

    await changePhoto();

    expect((await saveCatch()).caughtAt).toBe(chosenDate.getTime());
  });

  test('removing the photo removes its position', async () => {
    await pressControl('Remove photo');

    expect((await saveCatch()).lat).toBeNull();
  });
});

test('a gallery photo from another water replaces the last spot', async () => {
  const exif = { DateTimeOriginal: '2025:06:01 18:00:00', GPSLatitude: 40.7, GPSLongitude: -74 };
  await renderApp(WALLEYE_FORM_URL, createTestServices({ exif, records: createSampleRecords(1) }));

  await pressControl(/^Add a photo/);

  expect(await screen.findByRole('button', { name: /^Spot/ })).toHaveAccessibleName(/Choose/);
});

test('a common bait is chosen without typing', async () => {
  await renderApp(WALLEYE_FORM_URL);
  await pressControl('Lure, Choose a lure');

  await pressControl('Worm');

  expect(screen.getByRole('button', { name: 'Lure, Worm' })).toBeVisible();
});

test('a press on the text of the share row acts as its switch', async () => {
  await renderApp(WALLEYE_FORM_URL);

  fireEvent.press(await screen.findByText('Only you can see this catch'));

  expect(await screen.findByText('Sign in to share')).toBeVisible();
});

test('a time in the future is reported at its field', async () => {
  await renderApp(WALLEYE_FORM_URL);
  await pressControl(/^Time/);
  await act(async () =>
    fireEvent(screen.getByTestId('date-time-picker'), 'confirm', new Date('2099-01-01')),
  );

  await pressControl('Save catch');

  expect(await screen.findByText('That time hasn’t happened yet.')).toBeVisible();
});

test('a half-filled form is still there after the app is killed', async () => {
  const services = await renderApp('/catch/new');
  await enterText('Notes', 'By the big rock');

  await restartApp('/catch/new', services);

  expect(await screen.findByLabelText('Notes')).toHaveDisplayValue('By the big rock');
});

test('a draft that outlived its saved catch is not offered again', async () => {
  const services = await renderApp(WALLEYE_FORM_URL);
  await enterText('Notes', 'By the big rock');
  services.storage.multiRemove = () => new Promise(() => undefined);
  await pressControl('Save catch');
  await screen.findByText('Catch saved');

  await restartApp('/catch/new', services);

  expect(await screen.findByLabelText('Notes')).toHaveDisplayValue('');
});

test('a failed storage write shows an error and keeps the form', async () => {
  const services = await renderApp(WALLEYE_FORM_URL);
  await enterText('Notes', 'By the big rock');
  services.storage.multiSet = () => Promise.reject(new Error('Disk full'));

  await pressControl('Save catch');

  expect(await screen.findByText(/That didn’t save/)).toBeVisible();
  expect(screen.getByLabelText('Notes')).toHaveDisplayValue('By the big rock');
});

test('the saved catch replaces the form', async () => {
  await renderApp(WALLEYE_FORM_URL);

  await pressControl('Save catch');

  await screen.findByText('Catch saved');
  expect(screen.queryByLabelText('Save catch', { hidden: true })).toBeNull();
});

test('a save is announced to screen readers', async () => {
  await renderApp(WALLEYE_FORM_URL);
  AccessibilityInfo.announceForAccessibility.mockClear();

  await pressControl('Save catch');

  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith('Catch saved');
});

test('"Log another" saves a repeat catch in two taps', async () => {
  const services = await openSampleCatch();

  await pressControl('Log another');
  await pressControl('Save catch');

  await screen.findByText('Catch saved');
  const [{ speciesId, spotId, tackleItemId }, repeatCatch] = readStoredRecords(services, 'catches');
  expect(repeatCatch).toMatchObject({ speciesId, spotId, tackleItemId });
});

test('an edit shows on the catch after going back to it', async () => {
  await openSampleCatch();
  await pressControl('Edit');
  await enterText('Length', '21');

  await pressControl('Save changes');

  expect(await screen.findByText('21 in')).toBeVisible();
});

test('undo brings a deleted catch back', async () => {
  const services = await openSampleCatch();
  await pressControl('Delete catch');
  expect(readStoredRecords(services, 'catches')).toEqual([]);

  await pressControl('Undo');

  await waitFor(() => expect(readStoredRecords(services, 'catches')).toHaveLength(1));
});

test('the draft of a deleted catch is removed at the next start', async () => {
  const services = await openSampleCatch();
  await pressControl('Edit');
  await enterText('Notes', 'By the big rock');
  await pressControl('Back');
  await pressControl('Delete catch');

  await restartApp('/log', services);

  await waitFor(() => expect(readStoredRecords(services, 'drafts')).toEqual([]));
});

test('a photo opens after the documents directory has moved', async () => {
  const services = createTestServices({
    records: { catches: [buildCatchRecord({ photoKey: 'a.jpg' })] },
  });
  const photoFiles = createMemoryPhotoFiles(
    new Map([['a.jpg', new Uint8Array(1)]]),
    'file:///moved',
  );

  await renderApp('/catch/catch-1', { ...services, photoFiles });

  expect(await screen.findByLabelText('Photo of the catch')).toHaveProp('source', [
    { uri: 'file:///moved/a.jpg' },
  ]);
});
