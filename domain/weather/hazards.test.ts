import { buildHourly, JUNE_MIDDAY } from '../../tests/support/weatherFactories';
import { HOUR_MS } from '../time';
import { findHazards } from './hazards';

test('later thunder does not hide the current gusts', () => {
  const hourly = buildHourly((hourOffset) => ({ gustKph: 60, hasThunder: hourOffset === 4 }));
  expect(findHazards(hourly, JUNE_MIDDAY)).toEqual([
    { kind: 'gusts', time: JUNE_MIDDAY, gustKph: 60 },
    { kind: 'thunder', time: JUNE_MIDDAY + 4 * HOUR_MS },
  ]);
});

test("a thunderstorm's own gusts are not a second hazard", () => {
  const hourly = buildHourly(() => ({ gustKph: 60, hasThunder: true }));
  expect(findHazards(hourly, JUNE_MIDDAY)).toEqual([{ kind: 'thunder', time: JUNE_MIDDAY }]);
});

test('reports when strong gusts start and their maximum', () => {
  const hourly = buildHourly((hourOffset) => ({ gustKph: [20, 50, 70][hourOffset] ?? 20 }));
  expect(findHazards(hourly, JUNE_MIDDAY)).toEqual([
    { kind: 'gusts', time: JUNE_MIDDAY + HOUR_MS, gustKph: 70 },
  ]);
});

test('ignores thunder that has passed or is six hours away', () => {
  const hourly = buildHourly((hourOffset) => ({
    hasThunder: hourOffset === -1 || hourOffset === 6,
  }));
  expect(findHazards(hourly, JUNE_MIDDAY)).toEqual([]);
});
