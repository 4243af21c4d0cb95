import { formatDevSummary } from './formatDevSummary';

const networkInterfaces = {
  lo: [{ address: '127.0.0.1', family: 'IPv4', internal: true }],
  wlan0: [
    { address: 'fe80::1', family: 'IPv6', internal: false },
    { address: '192.0.2.7', family: 'IPv4', internal: false },
  ],
};

test('with --lan, the phone is given the IPv4 address on the network', () => {
  expect(formatDevSummary({ isLan: true, networkInterfaces })).toContain(
    'Phone       http://192.0.2.7:8081\n',
  );
});

test('with --lan and no network, the phone is reported as unreachable', () => {
  expect(formatDevSummary({ isLan: true, networkInterfaces: {} })).toMatch(/Phone +unreachable/);
});

test('without --lan, no network address is printed', () => {
  expect(formatDevSummary({ isLan: false, networkInterfaces })).not.toContain('192.0.2.7');
});

test('with --live-weather, the weather is reported as live', () => {
  expect(formatDevSummary({ isWeatherLive: true })).toMatch(/Weather +live/);
});
