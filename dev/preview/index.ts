import '@expo/metro-runtime';
import './browser.css';

import AsyncStorage from '@react-native-async-storage/async-storage';
import { registerRootComponent } from 'expo';
import { browserLocalPersistence, initializeAuth, signInWithEmailAndPassword } from 'firebase/auth';

import { createRoot } from '../../createRoot';
import { camera } from '../../services/device/camera';
import { encodePhoto } from '../../services/device/encodePhoto';
import { locale } from '../../services/device/locale';
import { location } from '../../services/device/location';
import { createPasskeyProvider } from '../../services/device/passkeys';
import type { DeviceServices } from '../../services/types';
import { LOOPBACK_HOST } from '../addresses';
import { createDevServices } from '../createDevServices';
import { createEmulatorClient } from '../createEmulatorClient';
import { createFakeWidget } from '../fakes/createFakeWidget';
import { createMemoryStorage } from '../fakes/createMemoryStorage';
import { createBrowserNetwork } from './createBrowserNetwork';
import { DateTimePicker } from './DateTimePicker';
import { documents } from './documents';
import { gallery } from './gallery';
import { loadFonts } from './loadFonts';
import { MapView } from './map/MapView';
import { openPhotoFiles } from './openPhotoFiles';
import { patchTextInput } from './patchTextInput';
import { patchTouchEvents } from './patchTouchEvents';

async function startPreview(): Promise<void> {
  const photoFilesPromise = openPhotoFiles();
  void loadFonts();
  patchTextInput();
  patchTouchEvents();

  const scenario = window.riffleScenario;
  const device: DeviceServices = {
    storage: scenario ? createMemoryStorage(scenario.storageEntries) : AsyncStorage,
    photoFiles: await photoFilesPromise,
    documents,
    network: createBrowserNetwork(),
    location,
    camera,
    gallery,
    haptics: { playTap: () => undefined, playSuccess: () => undefined },
    locale,
    passkeys: createPasskeyProvider(),
    widget: createFakeWidget(),
    MapView,
    DateTimePicker,
    encodePhoto,
    openSettings: async () => window.alert('On a phone, this opens Settings.'),
    createId: () => crypto.randomUUID(),
  };
  const firebase = createEmulatorClient({
    host: LOOPBACK_HOST,
    createAuth: (app) => initializeAuth(app, { persistence: browserLocalPersistence }),
  });

  for (const [photoKey, base64] of Object.entries(scenario?.photos ?? {})) {
    const bytes = await device.photoFiles.readBytes(`data:image/jpeg;base64,${base64}`);
    await device.photoFiles.writeBytes(photoKey, bytes);
  }
  if (scenario?.login) {
    await signInWithEmailAndPassword(
      firebase.getAuth(),
      scenario.login.email,
      scenario.login.password,
    );
  }

  window.riffleServices = createDevServices(device, firebase);
  window.overrideRiffleServices?.(window.riffleServices);
  registerRootComponent(createRoot(window.riffleServices));
}

// react-native-web throws and catches an error as it loads. If the bundle's top-level code is on the
// stack at that time, Chromium parses the whole bundle again to locate it in the stack trace.
queueMicrotask(() => void startPreview());
