import { useFocusEffect, useLocalSearchParams, useNavigation } from 'expo-router';
import { useCallback, useMemo, useState } from 'react';

import { createRegion, fitRegion } from '../../domain/mapRegion';
import type { Position } from '../../domain/position';
import type { Spot } from '../../domain/spots';
import { useCurrentPlace } from '../today/useCurrentPlace';
import { useMapCamera, type MapCamera } from '../useMapCamera';
import { useSpots } from '../useRecords';
import { useLocator, type Locator } from './useLocator';
import { useSpotActions } from './useSpotActions';

const AREA_SPAN_KM = 20;
const LAKE_SPAN_KM = 8;
const SHORE_SPAN_KM = 2;

export type SpotsView = 'map' | 'list';

/** "placeNew" and "move" show a target on the map; every other task but "browse" is a sheet. */
export type SpotsTask =
  | 'browse'
  | 'search'
  | 'placeNew'
  | 'create'
  | 'inspect'
  | 'listCatches'
  | 'edit'
  | 'move'
  | 'delete';

export interface SpotsScreenState {
  view: SpotsView;
  task: SpotsTask;
  /** The subject of the task. It outlasts the task, so that a closing sheet keeps its content. */
  selectedSpot: Spot | null;
  newSpotPosition: Position | null;
  camera: MapCamera;
  locator: Locator;
  showView(view: SpotsView): void;
  startTask(task: SpotsTask): void;
  endTask(): void;
  showPlace(position: Position): void;
  showMyLocation(): void;
  inspectSpot(spot: Spot): void;
  startMove(spot: Spot): void;
  startNewSpot(position: Position): void;
  /** Without a fix, the angler places the spot on the map instead. */
  startNewSpotAtMyLocation(): void;
  confirmPlacement(): void;
}

export function useSpotsScreen(): SpotsScreenState {
  const { status, records: spots, recordsById } = useSpots();
  const currentPlace = useCurrentPlace();
  const locator = useLocator();
  const { moveSpot } = useSpotActions();
  const [view, setView] = useState<SpotsView>('map');
  const [task, setTask] = useState<SpotsTask>('browse');
  const [selectedSpotId, setSelectedSpotId] = useState('');
  const [newSpotPosition, setNewSpotPosition] = useState<Position | null>(null);

  const startRegion = useMemo(() => {
    if (status === 'loading') return null;
    if (spots.length > 0) return fitRegion(spots, LAKE_SPAN_KM);
    return currentPlace ? createRegion(currentPlace, AREA_SPAN_KM) : null;
  }, [status, spots, currentPlace]);
  const camera = useMapCamera(startRegion);

  // A fix can take seconds, and must not interrupt a task that the angler has started since.
  const { cancelRequest } = locator;
  const startTask = useCallback(
    (nextTask: SpotsTask) => {
      cancelRequest();
      if (nextTask === 'placeNew') setView('map');
      setTask(nextTask);
    },
    [cancelRequest],
  );

  // A sheet is drawn above every screen, so it closes when one of its links leaves this screen.
  const endTask = useCallback(() => startTask('browse'), [startTask]);
  useFocusEffect(useCallback(() => endTask, [endTask]));

  // A link can name a spot. The parameter is cleared, so that its sheet opens only once.
  const { spotId: linkedSpotId } = useLocalSearchParams<{ spotId?: string }>();
  const navigation = useNavigation<{ setParams(params: { spotId: string }): void }>();
  useFocusEffect(
    useCallback(() => {
      if (!linkedSpotId) return;
      setSelectedSpotId(linkedSpotId);
      startTask('inspect');
      navigation.setParams({ spotId: '' });
    }, [linkedSpotId, startTask, navigation]),
  );

  function showPosition(position: Position, spanKm: number): void {
    setView('map');
    camera.showRegion(createRegion(position, spanKm));
  }

  function startNewSpot({ lat, lon }: Position): void {
    setNewSpotPosition({ lat, lon });
    startTask('create');
  }

  return {
    view,
    task,
    selectedSpot: recordsById.get(selectedSpotId) ?? null,
    newSpotPosition,
    camera,
    locator,
    startTask,
    startNewSpot,
    endTask,
    showPlace: (position) => showPosition(position, LAKE_SPAN_KM),
    showMyLocation: () =>
      locator.requirePosition((position) => showPosition(position, SHORE_SPAN_KM)),
    showView(nextView) {
      setView(nextView);
      endTask();
    },
    inspectSpot({ id }) {
      setSelectedSpotId(id);
      startTask('inspect');
    },
    startMove(spot) {
      showPosition(spot, SHORE_SPAN_KM);
      startTask('move');
    },
    startNewSpotAtMyLocation: () =>
      locator.requestPosition((position) => {
        if (!position) return startTask('placeNew');
        showPosition(position, SHORE_SPAN_KM);
        startNewSpot(position);
      }),
    confirmPlacement() {
      if (task === 'placeNew') return startNewSpot(camera.region);
      void moveSpot(selectedSpotId, camera.region);
      endTask();
    },
  };
}
