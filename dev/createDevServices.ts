import { createRemoteServices } from '../services/createRemoteServices';
import type { FirebaseClient } from '../services/firebase';
import type { DeviceServices, Services } from '../services/types';
import { NWS_URL } from '../services/weather/createWeatherService';
import { getFakeWeatherUrl } from './addresses';
import { createFakeBilling } from './fakes/createFakeBilling';
import { createFakeSignInProviders } from './fakes/createFakeSignInProviders';

/** Completes device with the emulators and the fakes that the phone, preview and tests share. */
export function createDevServices(device: DeviceServices, firebase: FirebaseClient): Services {
  const { hostname } = new URL(firebase.functionsUrl);
  const nwsUrl = process.env.EXPO_PUBLIC_LIVE_WEATHER ? NWS_URL : getFakeWeatherUrl(hostname);
  return {
    ...device,
    ...createRemoteServices(firebase, device.photoFiles, nwsUrl),
    signInProviders: createFakeSignInProviders(),
    billing: createFakeBilling(),
  };
}
