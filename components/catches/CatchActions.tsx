import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { Catch } from '../../domain/catches';
import { navigateBack } from '../../hooks/navigateBack';
import { useServices } from '../../hooks/useServices';
import { useToast } from '../../hooks/useToast';
import { useUndoableDelete } from '../../hooks/useUndoableDelete';
import { reportError } from '../../services/reportError';
import { Button } from '../ui/Button';
import { Column } from '../ui/Layout';

export function CatchActions({ record }: { record: Catch }): ReactElement {
  const { t } = useTranslation(['catches', 'common']);
  const { gallery, photoFiles, openSettings } = useServices();
  const deleteRecord = useUndoableDelete('catches');
  const showToast = useToast();
  const { photoKey } = record;

  async function savePhotoToGallery(uri: string): Promise<void> {
    if (await gallery.addPhoto(uri).catch(reportError)) {
      showToast({ message: t('photo.savedToGallery') });
    } else {
      showToast({
        message: t('photo.galleryRefused'),
        action: {
          label: t('common:openSettings'),
          onPress: () => openSettings().catch(reportError),
        },
      });
    }
  }

  async function deleteCatch(): Promise<void> {
    if (await deleteRecord(record, t('detail.deleted'))) navigateBack();
  }

  return (
    <Column gap="sm">
      {photoKey && photoFiles.hasFile(photoKey) && (
        <Button
          variant="secondary"
          icon="tray-arrow-down"
          label={t('photo.saveToGallery')}
          onPress={() => savePhotoToGallery(photoFiles.getUri(photoKey))}
        />
      )}
      <Button
        variant="danger"
        icon="trash-can-outline"
        label={t('detail.delete')}
        onPress={deleteCatch}
      />
    </Column>
  );
}
