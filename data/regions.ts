import type { Bounds } from '../domain/mapRegion';

/**
 * Coarse fishing regions, each the union of its boxes. Regions overlap. A coastal region reaches
 * about a day trip inland, and the Florida peninsula counts as coastal throughout.
 */
export const REGIONS = {
  alaska: [
    { south: 58, north: 72, west: -170, east: -135 },
    { south: 54.5, north: 60, west: -140, east: -129 },
    { south: 51, north: 58, west: -180, east: -150 },
  ],
  'northern-canada': [{ south: 54, north: 75, west: -135, east: -60 }],
  'british-columbia': [{ south: 50, north: 55, west: -134, east: -116.5 }],
  'canadian-rockies': [{ south: 49, north: 54, west: -120, east: -113 }],
  'central-canada': [{ south: 49, north: 54, west: -114.5, east: -69.5 }],
  'pacific-northwest': [{ south: 42, north: 50, west: -134, east: -116.5 }],
  california: [{ south: 32, north: 42, west: -125, east: -116 }],
  rockies: [
    { south: 37, north: 49, west: -120, east: -104 },
    { south: 35, north: 37, west: -108, east: -104.5 },
  ],
  southwest: [{ south: 26, north: 37, west: -116, east: -103 }],
  'northern-plains': [
    { south: 41, north: 49, west: -104, east: -96.5 },
    { south: 49, north: 50.7, west: -101.5, east: -96.5 },
  ],
  'upper-midwest': [{ south: 41, north: 50.7, west: -97.5, east: -80 }],
  'driftless-area': [{ south: 42.5, north: 44.7, west: -92.8, east: -89.6 }],
  'great-lakes': [
    { south: 46.3, north: 49.2, west: -92.5, east: -84 },
    { south: 41.4, north: 46.5, west: -88.3, east: -79.7 },
    { south: 42, north: 44.5, west: -80, east: -75.8 },
  ],
  northeast: [{ south: 39.5, north: 49, west: -80.5, east: -69.5 }],
  'maine-and-atlantic-canada': [{ south: 43.3, north: 56, west: -71, east: -52 }],
  'lower-midwest': [{ south: 35, north: 41, west: -104, east: -80.5 }],
  ozarks: [{ south: 35.4, north: 38, west: -94.5, east: -91 }],
  appalachians: [
    { south: 34.5, north: 37, west: -85, east: -81 },
    { south: 36.5, north: 39.5, west: -82, east: -78.5 },
  ],
  'mid-atlantic': [{ south: 35, north: 39.8, west: -81, east: -74 }],
  'south-central': [{ south: 25.8, north: 35, west: -103, east: -88 }],
  southeast: [{ south: 29.5, north: 35, west: -88, east: -75 }],
  florida: [{ south: 24, north: 30.4, west: -84, east: -79.5 }],
  'south-florida': [{ south: 24, north: 27, west: -82.2, east: -79.5 }],
  mexico: [{ south: 16, north: 26, west: -110, east: -96 }],
  hawaii: [{ south: 18, north: 23, west: -161, east: -154 }],
  'british-isles': [{ south: 49.8, north: 61, west: -11, east: 1.8 }],
  iceland: [{ south: 63, north: 67, west: -25, east: -13 }],
  scandinavia: [{ south: 55, north: 66.5, west: 4, east: 41 }],
  lapland: [{ south: 66.5, north: 71.5, west: 4, east: 41 }],
  'central-europe': [
    { south: 45, north: 49.8, west: -5, east: 1.8 },
    { south: 45, north: 57.8, west: 1.8, east: 50 },
    { south: 57.8, north: 60, west: 21, east: 50 },
  ],
  'southern-europe': [
    { south: 36, north: 45, west: -10, east: -0.5 },
    { south: 37.5, north: 45, west: -0.5, east: 30 },
  ],
  australasia: [
    { south: -44, north: -32, west: 137, east: 153 },
    { south: -47.5, north: -34, west: 166, east: 179 },
  ],
  'alaska-coast': [{ south: 51, north: 61.6, west: -180, east: -129 }],
  'northwest-coast': [
    { south: 42, north: 47, west: -127, east: -123.2 },
    { south: 47, north: 50, west: -129, east: -122 },
    { south: 50, north: 55, west: -134, east: -124.5 },
  ],
  'northern-california-coast': [
    { south: 38.7, north: 42, west: -126, east: -123 },
    { south: 36.5, north: 38.7, west: -125, east: -121.3 },
    { south: 34.8, north: 36.5, west: -123, east: -120.4 },
  ],
  'southern-california-coast': [
    { south: 33.4, north: 34.8, west: -121.5, east: -117.5 },
    { south: 30, north: 33.4, west: -120, east: -116.3 },
  ],
  'tropical-pacific-coast': [
    { south: 22, north: 30, west: -117, east: -109 },
    { south: 18.5, north: 25, west: -109, east: -104.8 },
    { south: 14, north: 18, west: -105, east: -94 },
    { south: 7, north: 14, west: -93, east: -83.5 },
  ],
  'canadian-atlantic-coast': [{ south: 43, north: 52, west: -67, east: -52 }],
  'northeast-coast': [
    { south: 40, north: 41.5, west: -74.5, east: -71.8 },
    { south: 40.5, north: 43.3, west: -71.8, east: -68 },
    { south: 43.3, north: 45, west: -70.8, east: -66.5 },
  ],
  'mid-atlantic-coast': [
    { south: 35, north: 39.5, west: -76.9, east: -73.5 },
    { south: 39.5, north: 40.3, west: -74.8, east: -72.5 },
  ],
  'southeast-coast': [
    { south: 27, north: 30.4, west: -81, east: -79 },
    { south: 29, north: 32.5, west: -81.9, east: -79 },
    { south: 32, north: 33.9, west: -80.6, east: -75 },
    { south: 33.5, north: 35.8, west: -78.9, east: -74.5 },
  ],
  'gulf-coast': [
    { south: 21, north: 28.6, west: -97.9, east: -95 },
    { south: 27.5, north: 30, west: -96.5, east: -93.5 },
    { south: 27.5, north: 30.4, west: -93.5, east: -89.5 },
    { south: 28.5, north: 30.9, west: -89.5, east: -83.5 },
  ],
  caribbean: [
    { south: 10, north: 23.5, west: -85, east: -59 },
    { south: 23.5, north: 27.5, west: -79.5, east: -72 },
    { south: 15.7, north: 22, west: -91, east: -85 },
  ],
  'european-atlantic-coast': [
    { south: 49.2, north: 61, west: -11, east: 1.8 },
    { south: 50.8, north: 53.6, west: 1.8, east: 5.3 },
    { south: 53.1, north: 58, west: 4.5, east: 10.7 },
    { south: 46, north: 49.2, west: -5.5, east: -1 },
    { south: 43, north: 46, west: -10, east: -0.9 },
    { south: 36.8, north: 43, west: -10, east: -8.3 },
    { south: 36, north: 37.4, west: -8.5, east: -5.5 },
  ],
  'nordic-coast': [
    { south: 54, north: 60, west: 9.5, east: 13 },
    { south: 57.8, north: 63, west: 4, east: 8.5 },
    { south: 62.5, north: 67, west: 6, east: 14 },
    { south: 67, north: 71.5, west: 11, east: 19.5 },
    { south: 69.5, north: 71.5, west: 19.5, east: 31 },
    { south: 63, north: 67, west: -25, east: -13 },
  ],
  'mediterranean-coast': [
    { south: 35, north: 37, west: -5.5, east: -1.5 },
    { south: 35, north: 41.8, west: -1.2, east: 10 },
    { south: 41.8, north: 43.8, west: 2.7, east: 10 },
    { south: 43.8, north: 44.5, west: 7.5, east: 10.5 },
    { south: 43.5, north: 45.8, west: 12, east: 15.5 },
    { south: 31, north: 43.6, west: 10, east: 19.7 },
    { south: 31, north: 41.2, west: 19.7, east: 30 },
    { south: 31, north: 37, west: 30, east: 36.3 },
  ],
  'australasian-coast': [
    { south: -38, north: -28, west: 150, east: 155 },
    { south: -44, north: -37.6, west: 140, east: 151 },
    { south: -37, north: -31.5, west: 114, east: 139 },
    { south: -47.5, north: -34, west: 166, east: 179 },
  ],
} satisfies Record<string, Bounds[]>;

/** The parts of freshwater regions that have no lakes or rivers. */
export const SALTWATER_AREAS: Bounds[] = [
  // The Florida Keys and the open Gulf of Mexico.
  { south: 24, north: 25.25, west: -84, east: -79.5 },
  { south: 25.25, north: 28.8, west: -95, east: -83 },
  // The open Atlantic from Florida to New Jersey.
  { south: 25.25, north: 32.4, west: -79.9, east: -75 },
  { south: 32.4, north: 33.7, west: -78.7, east: -75 },
  { south: 33.7, north: 37.5, west: -75.3, east: -74 },
  { south: 39.5, north: 40.4, west: -73.8, east: -69.5 },
];
