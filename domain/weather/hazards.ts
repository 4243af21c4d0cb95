import { HOUR_MS } from '../time';
import { floorToHour, type WeatherHour } from './weatherReport';

const LOOKAHEAD_MS = 6 * HOUR_MS;
// About 25 knots, at which small boats are commonly advised to stay in.
const STRONG_GUST_KPH = 46;

export type Hazard =
  { kind: 'thunder'; time: number } | { kind: 'gusts'; time: number; gustKph: number };

/** Returns the first thunderstorm in the next six hours, after any strong gusts that precede it. */
export function findHazards(hourly: readonly WeatherHour[], time: number): Hazard[] {
  const comingHours = hourly.filter(
    (hour) => hour.time >= floorToHour(time) && hour.time < time + LOOKAHEAD_MS,
  );
  const thunderHour = comingHours.find((hour) => hour.hasThunder);
  const gustyHour = comingHours.find((hour) => (hour.gustKph ?? 0) >= STRONG_GUST_KPH);

  const hazards: Hazard[] = [];
  if (gustyHour && (!thunderHour || gustyHour.time < thunderHour.time)) {
    const gustKph = Math.max(...comingHours.map((hour) => hour.gustKph ?? 0));
    hazards.push({ kind: 'gusts', time: gustyHour.time, gustKph });
  }
  if (thunderHour) hazards.push({ kind: 'thunder', time: thunderHour.time });
  return hazards;
}
