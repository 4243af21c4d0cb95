import { useCallback, useEffect, useState } from 'react';

import type { PermissionService, PermissionState } from '../services/deviceTypes';
import { reportError } from '../services/reportError';
import { useIsForeground } from './useIsForeground';
import { useServices } from './useServices';

export interface Permission {
  /** Null until it has been read. It is read again on return from the Settings app. */
  state: PermissionState | null;
  /** Shows the system prompt, or opens the Settings app when the permission is blocked. */
  request(): Promise<PermissionState>;
}

export function usePermission(service: PermissionService): Permission {
  const { openSettings } = useServices();
  const [state, setState] = useState<PermissionState | null>(null);
  const isForeground = useIsForeground();

  useEffect(() => {
    if (isForeground) service.getPermission().then(setState, reportError);
  }, [service, isForeground]);

  const request = useCallback(async () => {
    if (state === 'blocked') {
      await openSettings();
      return state;
    }
    const nextState = await service.requestPermission();
    setState(nextState);
    return nextState;
  }, [service, state, openSettings]);

  return { state, request };
}
