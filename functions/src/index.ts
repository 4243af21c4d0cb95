import { join } from 'node:path';

import { initializeApp } from 'firebase-admin/app';
import { getAuth } from 'firebase-admin/auth';
import { getFirestore } from 'firebase-admin/firestore';
import { defineSecret } from 'firebase-functions/params';

import { createFunctions } from './createFunctions';
import { createNwsRadarSource, NWS_RADAR_URL } from './forecast/createNwsRadarSource';
import {
  createOpenMeteoModelSource,
  OPEN_METEO_SPATIAL_URL,
} from './forecast/createOpenMeteoModelSource';
import { signInConfiguration } from './signIn/signInConfiguration';
import { storeConfiguration } from './subscriptions/storeConfiguration';

initializeApp();

module.exports = createFunctions({
  auth: getAuth(),
  firestore: getFirestore(),
  modelDirectory: join(__dirname, '../models/full'),
  placeDataPath: join(__dirname, '../data/places.v8.br'),
  weather: {
    baseUrl: 'https://customer-api.open-meteo.com',
    apiKey: defineSecret('OPEN_METEO_API_KEY'),
  },
  forecastSources: {
    modelSource: createOpenMeteoModelSource(OPEN_METEO_SPATIAL_URL),
    radarSource: createNwsRadarSource(NWS_RADAR_URL),
  },
  signIn: signInConfiguration,
  stores: storeConfiguration,
});
