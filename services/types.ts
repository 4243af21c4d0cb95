import type { ComponentType } from 'react';

import type { PasskeyProvider, SignInProviders } from './account/signInProviders';
import type { Billing } from './billing';
import type {
  CameraService,
  DateTimePickerProps,
  GalleryService,
  HapticsService,
  LocaleService,
  LocationService,
  NetworkMonitor,
} from './deviceTypes';
import type { DocumentService } from './documents';
import type { FirebaseClient } from './firebase';
import type { ForecastService } from './forecast';
import type { MapViewProps } from './map';
import type { MediaStore } from './media/mediaStore';
import type { Notifier } from './notifier';
import type { PhotoFiles } from './photoFiles';
import type { PlaceService } from './places';
import type { KeyValueStorage } from './storage/keyValueStorage';
import type { WeatherService } from './weather/createWeatherService';
import type { WidgetService } from './widget';

/** What the phone provides. */
export interface DeviceServices {
  storage: KeyValueStorage;
  photoFiles: PhotoFiles;
  documents: DocumentService;
  network: NetworkMonitor;
  location: LocationService;
  camera: CameraService;
  gallery: GalleryService;
  haptics: HapticsService;
  locale: LocaleService;
  /** Null on a phone without passkeys. */
  passkeys: PasskeyProvider | null;
  widget: WidgetService;
  MapView: ComponentType<MapViewProps>;
  DateTimePicker: ComponentType<DateTimePickerProps>;
  /** Returns the URI of an upright, downsized JPEG copy of the image at uri, with no metadata. */
  encodePhoto(uri: string): Promise<string>;
  /** Opens this app's page in the phone's Settings app. */
  openSettings(): Promise<void>;
  /** Returns a random UUID. */
  createId(): string;
}

/** What the servers provide. */
export interface RemoteServices {
  firebase: FirebaseClient;
  mediaStore: MediaStore;
  notifier: Notifier;
  weather: WeatherService;
  forecast: ForecastService;
  places: PlaceService;
}

/** Everything outside the app's own code. An entry point builds it and passes it to createRoot. */
export interface Services extends DeviceServices, RemoteServices {
  signInProviders: SignInProviders;
  /** Null in a build without a billing adapter. */
  billing: Billing | null;
}
