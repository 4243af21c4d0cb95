import { LOOPBACK_HOST, PORTS } from './addresses';
import loopbackConfig from './functions/firebase.json';
import lanConfig from './functions/firebase.lan.json';

test.each(['auth', 'firestore', 'functions'])(
  'by default, the %s emulator listens on loopback at the port that the app uses',
  (name) => {
    expect(loopbackConfig.emulators[name]).toEqual({ host: LOOPBACK_HOST, port: PORTS[name] });
  },
);

test('the configuration of --lan differs only in listening on every interface', () => {
  const expectedJson = JSON.stringify(loopbackConfig).replaceAll(LOOPBACK_HOST, '0.0.0.0');

  expect(lanConfig).toEqual(JSON.parse(expectedJson));
});
