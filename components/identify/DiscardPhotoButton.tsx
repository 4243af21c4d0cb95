import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useDiscardRequest } from '../../hooks/identify/useDiscardRequest';
import { navigateBack } from '../../hooks/navigateBack';
import { ConfirmSheet } from '../ui/ConfirmSheet';
import { IconButton } from '../ui/IconButton';
import type { SheetControlProps } from '../ui/SheetModal';

/** The header action of a result screen. Going back instead keeps the photo for later. */
export function DiscardPhotoButton({ requestId }: { requestId: string }): ReactElement {
  const { t } = useTranslation('identify');
  const [isConfirming, setIsConfirming] = useState(false);
  return (
    <>
      <IconButton
        icon="trash-can-outline"
        label={t('unfinished.discard')}
        onPress={() => setIsConfirming(true)}
      />
      <DiscardPhotoSheet
        requestId={requestId}
        isOpen={isConfirming}
        onClose={() => setIsConfirming(false)}
      />
    </>
  );
}

export function DiscardPhotoSheet({
  requestId,
  ...sheetProps
}: SheetControlProps & { requestId: string }): ReactElement {
  const { t } = useTranslation(['identify', 'common']);
  const discardRequest = useDiscardRequest();
  return (
    <ConfirmSheet
      {...sheetProps}
      title={t('unfinished.discard')}
      message={t('unfinished.discardMessage')}
      confirmLabel={t('common:delete')}
      onConfirm={() => {
        discardRequest(requestId);
        navigateBack();
      }}
    />
  );
}
