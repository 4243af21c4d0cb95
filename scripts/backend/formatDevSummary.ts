import type { NetworkInterfaceInfo } from 'node:os';

import { getFakeWeatherUrl, getFunctionsUrl, LOOPBACK_HOST, PORTS } from '../../dev/addresses';
import { TEST_LOGINS } from '../../dev/seed/testLogins';

interface DevSettings {
  isLan: boolean;
  isWeatherLive: boolean;
  encoderName: string | undefined;
  /** The result of os.networkInterfaces. */
  networkInterfaces: NodeJS.Dict<NetworkInterfaceInfo[]>;
}

function formatPhoneUrls({ isLan, networkInterfaces }: DevSettings): string {
  if (!isLan) return `http://localhost:${PORTS.phoneMetro}, for a simulator`;
  const urls = Object.values(networkInterfaces)
    .flatMap((addresses = []) => addresses)
    .filter(({ family, internal }) => family === 'IPv4' && !internal)
    .map(({ address }) => `http://${address}:${PORTS.phoneMetro}`);
  return urls.join(' or ') || 'unreachable: this computer has no IPv4 network address';
}

/** Returns the addresses and test logins that `npm run dev` prints. */
export function formatDevSummary(settings: DevSettings): string {
  const { isLan, isWeatherLive, encoderName } = settings;
  const logins = TEST_LOGINS.map(
    ({ email, password, isPro }) =>
      `  ${isPro ? 'Pro login ' : 'Free login'}  ${email} / ${password}`,
  );

  return `
Riffle is running${isLan ? ', open to your local network' : ''}. Ctrl-C stops it.

  Preview     http://localhost:${PORTS.preview}
  Phone       ${formatPhoneUrls(settings)}
  Auth        http://${LOOPBACK_HOST}:${PORTS.auth}
  Firestore   http://${LOOPBACK_HOST}:${PORTS.firestore}
  Functions   ${getFunctionsUrl(LOOPBACK_HOST)}
  Weather     ${isWeatherLive ? 'live' : getFakeWeatherUrl(LOOPBACK_HOST)}
  Mail        sign-in codes are printed here
  Encoder     ${encoderName}
${logins.join('\n')}
`;
}
