import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';

import { createFakeMediaStore } from '../../../dev/fakes/createFakeMediaStore';
import { SAMPLE_FISH_RESULT, SAMPLE_UNSURE_RESULT } from '../../../dev/seed/sampleIdentifications';
import { createTestServices } from '../../support/createTestServices';
import {
  enterText,
  pressControl,
  readStoredRecords,
  renderApp,
  restartApp,
} from '../../support/renderApp';

function createServices({ cameraPermission = 'granted', ...options } = {}) {
  const services = createTestServices(options);
  services.camera.getPermission.mockResolvedValue(cameraPermission);
  services.mediaStore = createFakeMediaStore(services.photoFiles);
  services.firebase.callFunction = jest.fn(async () => SAMPLE_FISH_RESULT);
  return services;
}

async function submitGalleryPhoto(services) {
  await renderApp('/identify', services);
  await pressControl('Choose from gallery');
  return services;
}

async function saveCatchOffline() {
  const services = await renderApp('/identify', createServices({ isOnline: false }));
  await pressControl('Take photo');
  await pressControl('Save catch');
  await screen.findByText('Mystery fish');
  return services;
}

test('the camera starts once its permission is granted', async () => {
  await renderApp('/identify', createServices({ cameraPermission: 'undetermined' }));

  await pressControl('Use the camera');

  expect(await screen.findByTestId('camera-preview')).toBeOnTheScreen();
});

test('a denied camera leaves gallery import', async () => {
  await submitGalleryPhoto(createServices({ cameraPermission: 'denied' }));

  expect(await screen.findByText('Top matches')).toBeVisible();
});

test('a camera denied for good leads to Settings', async () => {
  const services = await renderApp('/identify', createServices({ cameraPermission: 'blocked' }));

  await pressControl('Open Settings');

  expect(services.openSettings).toHaveBeenCalled();
});

test('a photo queued offline survives a restart and is identified without overwriting typed text', async () => {
  const services = await submitGalleryPhoto(createServices({ isOnline: false }));
  await screen.findByText('Will identify when online');
  await enterText('Length', '23');
  await restartApp('/identify', services);
  await pressControl('1 unfinished photo');
  await pressControl(/Will identify when online/);

  act(() => services.network.setOnline(true));

  expect(await screen.findByRole('button', { name: 'Species, Walleye' })).toBeVisible();
  expect(screen.getByLabelText('Length')).toHaveDisplayValue('23');
});

test('a catch saved offline without a species is named on reconnection', async () => {
  const services = await saveCatchOffline();

  act(() => services.network.setOnline(true));

  expect(await screen.findByRole('heading', { name: 'Walleye' })).toBeVisible();
});

test('a catch saved offline can take a candidate of its low-confidence result', async () => {
  const services = await saveCatchOffline();
  services.firebase.callFunction.mockResolvedValue(SAMPLE_UNSURE_RESULT);
  act(() => services.network.setOnline(true));

  await pressControl('See the guesses');
  await pressControl(/^Sauger/, 'radio');
  await pressControl('Save changes');

  expect(await screen.findByRole('heading', { name: 'Sauger' })).toBeVisible();
});

test('replacing the photo of a saved catch withdraws the guesses for it', async () => {
  const services = await saveCatchOffline();
  services.firebase.callFunction.mockResolvedValue(SAMPLE_UNSURE_RESULT);
  act(() => services.network.setOnline(true));
  await pressControl('See the guesses');
  await screen.findByRole('radio', { name: /^Sauger/ });

  await pressControl('Change photo');

  expect(screen.queryByRole('radio', { name: /^Sauger/ })).toBeNull();
});

describe('a catch that is edited while its photo awaits identification', () => {
  let services;

  async function completeIdentification() {
    act(() => services.network.setOnline(true));
    await waitFor(() => expect(readStoredRecords(services, 'identifications')).toEqual([]));
  }

  async function saveChanges() {
    await pressControl('Save changes');
    await screen.findByRole('button', { name: 'Edit' });
  }

  beforeEach(async () => {
    services = await saveCatchOffline();
    await pressControl('Edit');
  });

  test('takes no result from a photo that was replaced', async () => {
    await pressControl('Change photo');
    await saveChanges();

    await completeIdentification();

    expect(readStoredRecords(services, 'catches')).toMatchObject([{ speciesId: null }]);
  });

  test('asks for a species once that photo is removed', async () => {
    await pressControl('Remove photo');

    await saveChanges();

    expect(screen.getByRole('button', { name: 'Choose a species' })).toBeVisible();
  });

  test('keeps a typed species, with no part of the result', async () => {
    await pressControl('Species, Choose a species');
    await enterText('Search or type a name', 'Zorbfish');
    await pressControl(/Zorbfish/, /button|radio/);
    await completeIdentification();

    await saveChanges();

    expect(readStoredRecords(services, 'catches')).toMatchObject([
      { speciesId: null, customSpeciesName: 'Zorbfish', aiConfidence: null, lengthCm: null },
    ]);
  });

  test('keeps a typed length as measured', async () => {
    await enterText('Length', '23');
    await completeIdentification();

    await saveChanges();

    expect(readStoredRecords(services, 'catches')).toMatchObject([{ lengthSource: 'measured' }]);
  });

  test('keeps the result when an earlier draft is saved', async () => {
    await enterText('Notes', 'By the big rock');
    await pressControl('Back');
    await completeIdentification();
    await pressControl('Edit');

    await pressControl('Save changes');

    expect(readStoredRecords(services, 'catches')).toMatchObject([
      { speciesId: 'walleye', lengthCm: 51, notes: 'By the big rock' },
    ]);
  });
});

test('the photo of a deleted catch is not listed as unfinished', async () => {
  await saveCatchOffline();

  await pressControl('Delete catch');

  await screen.findByRole('button', { name: 'Take photo' });
  expect(screen.queryByText('1 unfinished photo')).toBeNull();
});

test.each([
  ['is down', () => Promise.reject(new Error('Unavailable'))],
  ['returns garbage', async () => ({ mode: 'fish', candidates: 'none' })],
])('the photo stays queued when the function %s', async (_description, callFunction) => {
  const services = createServices();
  services.firebase.callFunction = callFunction;

  await submitGalleryPhoto(services);

  expect(await screen.findByText(/Riffle will keep trying/)).toBeVisible();
});

test('cancelling a slow identification discards the photo', async () => {
  const services = createServices();
  services.mediaStore.beforePut = () => new Promise(() => undefined);
  await submitGalleryPhoto(services);

  await pressControl('Cancel');

  await waitFor(() => expect(readStoredRecords(services, 'identifications')).toEqual([]));
});

test('"Take another" asks before it discards typed text', async () => {
  const services = createServices();
  services.firebase.callFunction.mockResolvedValue(SAMPLE_UNSURE_RESULT);
  await submitGalleryPhoto(services);
  await enterText('Length', '23');

  await pressControl('Take another');

  expect(await screen.findByRole('heading', { name: 'Discard photo' })).toBeOnTheScreen();
});

test('the angler can choose another candidate', async () => {
  await submitGalleryPhoto(createServices());

  await pressControl(/^Sauger/, 'radio');

  expect(await screen.findByRole('button', { name: 'Species, Sauger' })).toBeVisible();
});

test('choosing a species outside the candidates clears the estimated length', async () => {
  await submitGalleryPhoto(createServices());
  await pressControl('Species, Walleye');
  await enterText('Search or type a name', 'bluegill');

  await pressControl(/^Bluegill/, 'radio');

  expect(screen.getByLabelText('Length')).toHaveDisplayValue('');
});

test('a gallery photo from another time zone keeps its clock time', async () => {
  const exif = { DateTimeOriginal: '2026:06:15 16:25:00', OffsetTimeOriginal: '+02:00' };

  await submitGalleryPhoto(createServices({ exif }));

  expect(await screen.findByText('Monday, Jun 15, 2026 · 16:25')).toBeVisible();
});

test('a save that lacks the time shows its field beside the save button', async () => {
  await submitGalleryPhoto(createServices());
  await screen.findByText('Top matches');

  await pressControl('Save catch');

  await screen.findByText('Pick the time you caught it.');
  expect(screen.getAllByRole('button').at(-2)).toHaveAccessibleName('Time, When did you catch it?');
});

test('a gallery photo without metadata asks for the time and gets no position', async () => {
  const services = await submitGalleryPhoto(createServices());
  await screen.findByText('Top matches');
  await pressControl('Time, When did you catch it?');
  await act(async () => fireEvent(screen.getByTestId('date-time-picker'), 'confirm', new Date()));

  await pressControl('Save catch');

  await waitFor(() =>
    expect(readStoredRecords(services, 'catches')).toMatchObject([{ lat: null, lon: null }]),
  );
});
