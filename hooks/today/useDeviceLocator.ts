import { useNavigation } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { reportError } from '../../services/reportError';
import { usePermission } from '../usePermission';
import { useServices } from '../useServices';
import { useStores } from '../useStores';
import { useToast } from '../useToast';
import { usePlaceActions } from './usePlaceActions';

interface LocatorCallbacks {
  onLocated?(): void;
  /** Called when permission is declined or there is no fix, if the screen still has focus. */
  onUnavailable(): void;
}

export interface DeviceLocator {
  isLocating: boolean;
  /** True when locateDevice will open the Settings app. */
  isBlocked: boolean;
  /** Asks for permission if needed, then selects the device position as the current place. */
  locateDevice(): void;
}

export function useDeviceLocator({ onLocated, onUnavailable }: LocatorCallbacks): DeviceLocator {
  const { t } = useTranslation('today');
  const { location } = useServices();
  const { placeSelection } = useStores();
  const permission = usePermission(location);
  const { selectDevicePosition } = usePlaceActions();
  const showToast = useToast();
  const navigation = useNavigation();
  const [isLocating, setIsLocating] = useState(false);
  const isBlocked = permission.state === 'blocked';

  async function requestPosition(): Promise<void> {
    const isGranted = (await permission.request()) === 'granted';
    if (isBlocked) return;
    const previous = placeSelection.getState().value;
    const position = isGranted ? await location.getPosition() : null;
    // A fix can take 15 s. A place that was selected in the meantime is kept.
    const { spotId, searchedPlace } = placeSelection.getState().value;
    if (spotId !== previous.spotId || searchedPlace !== previous.searchedPlace) return;
    if (position) {
      selectDevicePosition(position);
      onLocated?.();
      return;
    }
    if (isGranted) showToast({ message: t('place.unavailable') });
    if (navigation.isFocused()) onUnavailable();
  }

  function locateDevice(): void {
    setIsLocating(true);
    requestPosition()
      .catch(reportError)
      .finally(() => setIsLocating(false));
  }

  return { isLocating, isBlocked, locateDevice };
}
