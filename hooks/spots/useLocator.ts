import { useMutation } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';

import type { Position } from '../../domain/position';
import { reportError } from '../../services/reportError';
import { usePermission } from '../usePermission';
import { useServices } from '../useServices';
import { useToast } from '../useToast';

export interface Locator {
  hasPermission: boolean;
  isLocating: boolean;
  /** Asks for permission if the system still allows it, then passes a fix or null to onResult. */
  requestPosition(onResult: (position: Position | null) => void): void;
  /** Like requestPosition, but explains a missing fix in a toast. */
  requirePosition(onFix: (position: Position) => void): void;
  /** Discards the result of a pending request. Its identity is stable. */
  cancelRequest(): void;
}

export function useLocator(): Locator {
  const { t } = useTranslation(['maps', 'common']);
  const { location, openSettings } = useServices();
  const permission = usePermission(location);
  const showToast = useToast();

  const { mutate, reset, isPending } = useMutation({
    mutationFn: async () => {
      const state = permission.state === 'blocked' ? 'blocked' : await permission.request();
      return { state, position: await location.getPosition() };
    },
    onError: reportError,
  });

  const settingsAction = {
    label: t('common:openSettings'),
    onPress: () => openSettings().catch(reportError),
  };

  return {
    hasPermission: permission.state === 'granted',
    isLocating: isPending,
    cancelRequest: reset,
    requestPosition: (onResult) =>
      mutate(undefined, { onSettled: (result) => onResult(result?.position ?? null) }),
    requirePosition: (onFix) =>
      mutate(undefined, {
        onSettled(result) {
          if (result?.position) onFix(result.position);
          else if (result?.state === 'blocked')
            showToast({ message: t('location.denied'), action: settingsAction });
          else
            showToast({
              message: t(result?.state === 'denied' ? 'location.denied' : 'location.noFix'),
            });
        },
      }),
  };
}
