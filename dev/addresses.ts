export const PROJECT_ID = 'demo-riffle';
export const LOOPBACK_HOST = '127.0.0.1';

/** The emulators' ports are repeated in dev/functions/firebase.json and firebase.lan.json. */
export const PORTS = {
  auth: 9099,
  firestore: 8080,
  functions: 5001,
  phoneMetro: 8081,
  preview: 8082,
  weather: 8790,
  mail: 2525,
} as const;

export function getFunctionsUrl(host: string): string {
  return `http://${host}:${PORTS.functions}/${PROJECT_ID}/us-central1`;
}

export function getFakeWeatherUrl(host: string): string {
  return `http://${host}:${PORTS.weather}`;
}
