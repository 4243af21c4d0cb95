import { useEffect, useRef, useState } from 'react';

import { DEFAULT_REGION, type MapRegion } from '../domain/mapRegion';
import type { MapHandle, MapViewProps } from '../services/map';

export interface MapCamera {
  region: MapRegion;
  showRegion(region: MapRegion): void;
  /** Spread on the MapView. A map that mounts later starts at region. */
  mapProps: Pick<MapViewProps, 'ref' | 'initialRegion' | 'onRegionChange'>;
}

/** Tracks a map's region. If startRegion is null at first, the map moves once it is known. */
export function useMapCamera(startRegion: MapRegion | null): MapCamera {
  const mapRef = useRef<MapHandle>(null);
  const isPositionedRef = useRef(startRegion !== null);
  const [movedRegion, setMovedRegion] = useState<MapRegion | null>(null);
  // A map ignores a later initialRegion, and Apple Maps may report no region until it is moved.
  const [firstRegion, setFirstRegion] = useState(startRegion);
  if (!firstRegion && startRegion) setFirstRegion(startRegion);
  const region = movedRegion ?? firstRegion ?? DEFAULT_REGION;

  useEffect(() => {
    if (!firstRegion || isPositionedRef.current) return;
    isPositionedRef.current = true;
    mapRef.current?.animateToRegion(firstRegion);
  }, [firstRegion]);

  return {
    region,
    showRegion(nextRegion) {
      isPositionedRef.current = true;
      setMovedRegion(nextRegion);
      mapRef.current?.animateToRegion(nextRegion);
    },
    mapProps: { ref: mapRef, initialRegion: region, onRegionChange: setMovedRegion },
  };
}
