import { join } from 'node:path';

import { initializeApp } from 'firebase-admin/app';
import { getAuth } from 'firebase-admin/auth';
import { getFirestore } from 'firebase-admin/firestore';

import { createFunctions } from '../../functions/src/createFunctions';
import { getFakeWeatherUrl, LOOPBACK_HOST } from '../addresses';
import { loadFakeVerifier } from '../fakes/fakeReceipts';
import { createGeneratedForecastSources } from '../forecast/createGeneratedForecastSources';
import { devSignInConfiguration } from '../mail/devSignInConfiguration';

// This file runs as dev/functions/lib/index.js.
const rootDirectory = join(__dirname, '../../..');
const hasFullEncoder = process.env.DEV_ENCODER === 'full';
const isWeatherLive = Boolean(process.env.EXPO_PUBLIC_LIVE_WEATHER);

initializeApp();

module.exports = createFunctions({
  auth: getAuth(),
  firestore: getFirestore(),
  modelDirectory: join(
    rootDirectory,
    hasFullEncoder ? 'functions/models/full' : 'dev/models/compact',
  ),
  placeDataPath: join(rootDirectory, 'functions/data/places.v8.br'),
  weather: {
    baseUrl: isWeatherLive ? 'https://api.open-meteo.com' : getFakeWeatherUrl(LOOPBACK_HOST),
  },
  forecastSources: createGeneratedForecastSources(),
  signIn: devSignInConfiguration,
  stores: { loadVerifier: loadFakeVerifier, secrets: [] },
});
