import { useEffect } from 'react';

import { roundPosition } from '../../domain/position';
import { getCellKey } from '../../domain/weather/weatherReport';
import { reportError } from '../../services/reportError';
import { useIsForeground } from '../useIsForeground';
import { useServices } from '../useServices';
import { useStores } from '../useStores';
import { usePlaceSelection } from './usePlaceSelection';

/** Reads the position on each return to the foreground, unless another place is selected. */
export function useDevicePositionUpdates(): void {
  const { location } = useServices();
  const { placeSelection } = useStores();
  const { spot, isSpotLoading, searchedPlace } = usePlaceSelection();
  const isActive = useIsForeground() && !spot && !isSpotLoading && !searchedPlace;

  useEffect(() => {
    async function updatePosition(): Promise<void> {
      // After "Allow Once" has lapsed, the last position would stay "Near you" wherever the phone is.
      if ((await location.getPermission()) !== 'granted') {
        if (placeSelection.getState().value.devicePosition)
          await placeSelection.update({ devicePosition: null });
        return;
      }
      const position = await location.getPosition();
      const { devicePosition } = placeSelection.getState().value;
      if (!position || (devicePosition && getCellKey(devicePosition) === getCellKey(position)))
        return;
      await placeSelection.update({ devicePosition: roundPosition(position) });
    }
    if (isActive) updatePosition().catch(reportError);
  }, [isActive, location, placeSelection]);
}
