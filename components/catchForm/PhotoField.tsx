import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { spacing } from '../../constants/theme';
import type { CatchFormValues } from '../../domain/catchForm/formValues';
import { suggestSpotId, toPhotoFields } from '../../domain/catchForm/prefill';
import type { ChangeValues } from '../../hooks/catches/useCatchForm';
import { usePhotoSources } from '../../hooks/catches/usePhotoSources';
import { useStores } from '../../hooks/useStores';
import { PhotoFrame } from '../catches/PhotoFrame';
import { IconButton } from '../ui/IconButton';
import { Row } from '../ui/Layout';
import { ListRow } from '../ui/ListRow';
import { RowGroup } from '../ui/RowGroup';

interface PhotoFieldProps {
  photoUri: string | null;
  isEditing: boolean;
  isCameraOffered: boolean;
  onChange: ChangeValues;
}

export const PhotoField = memo(function PhotoField({
  photoUri,
  isEditing,
  isCameraOffered,
  onChange,
}: PhotoFieldProps): ReactElement {
  const { t } = useTranslation('catches');
  const { pickPhoto } = usePhotoSources();
  const { spots } = useStores();

  /** The position in the form of a new catch is that of its previous photo. */
  function toPhotoChanges(photoKey: string | null): Partial<CatchFormValues> {
    return isEditing ? { photoKey } : { photoKey, position: null };
  }

  async function choosePhoto(): Promise<void> {
    const photo = await pickPhoto();
    if (!photo) return;
    onChange((values) => {
      if (isEditing || values.isTimeChosen) return toPhotoChanges(photo.photoKey);
      const photoFields = toPhotoFields(photo);
      const spotId = suggestSpotId({ ...values, ...photoFields }, spots.getState().records);
      return { ...photoFields, spotId };
    });
  }

  if (photoUri === null) {
    return (
      <RowGroup>
        <ListRow
          icon="image-plus"
          title={t('photo.add')}
          subtitle={t('photo.addHint')}
          onPress={choosePhoto}
        />
        {isCameraOffered && (
          <ListRow
            icon="camera-outline"
            title={t('photo.identify')}
            subtitle={t('photo.identifyHint')}
            onPress={() => router.dismissTo('/identify?mode=fish')}
          />
        )}
      </RowGroup>
    );
  }
  return (
    <PhotoFrame source={{ uri: photoUri }} label={t('photo.label')}>
      <Row style={styles.actions}>
        <IconButton icon="image-edit-outline" label={t('photo.change')} onPress={choosePhoto} />
        <IconButton
          icon="close"
          label={t('photo.remove')}
          onPress={() => onChange(toPhotoChanges(null))}
        />
      </Row>
    </PhotoFrame>
  );
});

const styles = StyleSheet.create({
  actions: { position: 'absolute', top: spacing.sm, right: spacing.sm },
});
