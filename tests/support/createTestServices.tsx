import { randomUUID } from 'node:crypto';

import { initializeAuth, inMemoryPersistence } from 'firebase/auth';
import { useEffect, useImperativeHandle } from 'react';
import { View } from 'react-native';

import { LOOPBACK_HOST } from '../../dev/addresses';
import { createDevServices } from '../../dev/createDevServices';
import { createEmulatorClient } from '../../dev/createEmulatorClient';
import { createFakeDocuments } from '../../dev/fakes/createFakeDocuments';
import { createFakeNetwork } from '../../dev/fakes/createFakeNetwork';
import { createFakeNotifier } from '../../dev/fakes/createFakeNotifier';
import { createFakePlaces } from '../../dev/fakes/createFakePlaces';
import { createFakeWeather } from '../../dev/fakes/createFakeWeather';
import { createFakeWidget } from '../../dev/fakes/createFakeWidget';
import { createMemoryPhotoFiles } from '../../dev/fakes/createMemoryPhotoFiles';
import { createMemoryStorage } from '../../dev/fakes/createMemoryStorage';
import { SAMPLE_POSITION, SAMPLE_TIME_ZONE } from '../../dev/seed/createSampleRecords';
import { createStorageEntries } from '../../dev/seed/createStorageEntries';

const SOURCE_PHOTO_URI = 'file:///cache/source-photo';

function CameraPreview({ ref, onReady }) {
  useImperativeHandle(ref, () => ({ capturePhoto: async () => SOURCE_PHOTO_URI }));
  useEffect(() => onReady(), [onReady]);
  return <View testID="camera-preview" />;
}

function DateTimePicker(props) {
  return <View testID="date-time-picker" {...props} />;
}

function createPermission(state) {
  return {
    getPermission: jest.fn(async () => state),
    requestPermission: jest.fn(async () => state),
  };
}

/**
 * Returns Services with a fake device and the emulators. Besides StoredState, options holds:
 * - isOnline: the initial state of services.network
 * - position: the phone's position, or null to deny the location permission
 * - photoBytes, exif: the photo that the camera and the gallery return
 */
export function createTestServices(options = {}) {
  const {
    isOnline = true,
    position = SAMPLE_POSITION,
    photoBytes = new Uint8Array(1),
    exif = {},
  } = options;
  const photoFiles = createMemoryPhotoFiles();
  const device = {
    storage: createMemoryStorage(createStorageEntries(options)),
    photoFiles: {
      ...photoFiles,
      readBytes: async (uri) => (uri === SOURCE_PHOTO_URI ? photoBytes : photoFiles.readBytes(uri)),
    },
    documents: createFakeDocuments(),
    network: createFakeNetwork(isOnline),
    location: {
      ...createPermission(position ? 'granted' : 'denied'),
      getPosition: async () => position,
    },
    camera: { ...createPermission('granted'), Preview: CameraPreview },
    gallery: {
      pickPhoto: async () => ({ uri: SOURCE_PHOTO_URI, exif }),
      addPhoto: jest.fn(async () => true),
    },
    haptics: { playTap: jest.fn(), playSuccess: jest.fn() },
    locale: {
      getTimeZone: () => SAMPLE_TIME_ZONE,
      getUnitSystem: () => 'imperial',
      uses24HourClock: () => true,
    },
    passkeys: null,
    widget: createFakeWidget(),
    MapView: () => null,
    DateTimePicker,
    encodePhoto: async (uri) => uri,
    openSettings: jest.fn(async () => undefined),
    createId: randomUUID,
  };
  const firebase = createEmulatorClient({
    host: LOOPBACK_HOST,
    appName: randomUUID(),
    createAuth: (app) => initializeAuth(app, { persistence: inMemoryPersistence }),
  });
  return {
    ...createDevServices(device, firebase),
    notifier: createFakeNotifier(),
    places: createFakePlaces(),
    weather: createFakeWeather(),
  };
}
