import type { ReactElement } from 'react';

import { useProfileSync } from '../../hooks/account/useProfileSync';
import { useReceiptSync } from '../../hooks/account/useReceiptSync';
import { useCatchFormPreload } from '../../hooks/catches/useCatchFormPreload';
import { useIdentificationQueue } from '../../hooks/identify/useIdentificationQueue';
import { useSpotDeletionRecovery } from '../../hooks/spots/useSpotDeletionRecovery';
import { useConditionsBackfill } from '../../hooks/today/useConditionsBackfill';
import { useDevicePositionUpdates } from '../../hooks/today/useDevicePositionUpdates';
import { useWidgetUpdates } from '../../hooks/today/useWidgetUpdates';
import { useAccountObserver } from '../../hooks/useAccountObserver';
import { useHasElapsed } from '../../hooks/useHasElapsed';
import { useStorageCleanup } from '../../hooks/useStorageCleanup';
import { useSync } from '../../hooks/useSync';
import { NotificationBanner } from '../community/NotificationBanner';

/** Leaves the JavaScript thread and storage to the first screen. */
const START_DELAY_MS = 400;

/** Runs the work that belongs to no screen. */
export function BackgroundTasks(): ReactElement | null {
  return useHasElapsed(START_DELAY_MS) ? <RunningTasks /> : null;
}

function RunningTasks(): ReactElement {
  useAccountObserver();
  useIdentificationQueue();
  useSync();
  useProfileSync();
  useReceiptSync();
  useDevicePositionUpdates();
  useConditionsBackfill();
  useWidgetUpdates();
  useSpotDeletionRecovery();
  useStorageCleanup();
  useCatchFormPreload();
  return <NotificationBanner />;
}
