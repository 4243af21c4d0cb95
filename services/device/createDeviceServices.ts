import { randomUUID } from 'expo-crypto';
import { createElement } from 'react';
import { Linking } from 'react-native';

import type { DeviceServices } from '../types';
import { addPhoto } from './addPhoto';
import { camera } from './camera';
import { DateTimePicker } from './DateTimePicker';
import { documents } from './documents';
import { encodePhoto } from './encodePhoto';
import { haptics } from './haptics';
import { locale } from './locale';
import { location } from './location';
import { MapView } from './MapView';
import { createNetworkMonitor } from './network';
import { createPasskeyProvider } from './passkeys';
import { photoFiles } from './photoFiles';
import { pickPhoto } from './pickPhoto';
import { storage } from './storage';
import { createWidgetService } from './widget/createWidgetService';

export function createDeviceServices(): DeviceServices {
  return {
    storage,
    photoFiles,
    documents,
    network: createNetworkMonitor(),
    location,
    camera,
    gallery: { pickPhoto, addPhoto },
    haptics,
    locale,
    passkeys: createPasskeyProvider(),
    widget: createWidgetService(),
    // With inline requires, the wrappers keep the map and picker libraries out of app start.
    MapView: (props) => createElement(MapView, props),
    DateTimePicker: (props) => createElement(DateTimePicker, props),
    encodePhoto,
    openSettings: () => Linking.openSettings(),
    createId: randomUUID,
  };
}
