import { REGIONS, SALTWATER_AREAS } from '../data/regions';
import { isInland } from './inland';
import { containsPosition } from './mapRegion';
import type { Position } from './position';
import type { Species } from './species';

export type RegionId = keyof typeof REGIONS;

function isSaltwaterOnly(position: Position): boolean {
  return SALTWATER_AREAS.some((bounds) => containsPosition(bounds, position));
}

/** Returns true when position is in one of the regions of species and has its kind of water. */
export function occursAt(species: Species, position: Position): boolean {
  if (!species.habitats.includes('fresh') && isInland(position)) return false;
  if (!species.habitats.includes('salt') && isSaltwaterOnly(position)) return false;
  return species.regionIds.some((regionId) =>
    REGIONS[regionId].some((bounds) => containsPosition(bounds, position)),
  );
}
