// Usage: startMetro.ts --lan|--localhost
import { networkInterfaces } from 'node:os';

import { concurrently } from 'concurrently';

import { PORTS } from '../../dev/addresses';
import { formatDevSummary } from './formatDevSummary';
import { EXPO_ENVIRONMENT } from './runCommand';

const hostFlag = process.argv[2];

console.log(
  formatDevSummary({
    isLan: hostFlag === '--lan',
    isWeatherLive: Boolean(process.env.EXPO_PUBLIC_LIVE_WEATHER),
    encoderName: process.env.DEV_ENCODER,
    networkInterfaces: networkInterfaces(),
  }),
);

// In headless mode the Expo CLI does not download the React Native DevTools shell.
const env = { ...EXPO_ENVIRONMENT, EXPO_UNSTABLE_HEADLESS: '1' };
concurrently(
  [
    {
      name: 'phone',
      command: `expo start dev/phone --dev-client ${hostFlag} --port ${PORTS.phoneMetro}`,
      env,
    },
    { name: 'preview', command: `expo start dev/preview --localhost --port ${PORTS.preview}`, env },
  ],
  { killOthersOn: ['success', 'failure'] },
).result.catch(() => {
  process.exitCode = 1;
});
