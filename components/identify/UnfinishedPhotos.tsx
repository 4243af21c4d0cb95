import { Image } from 'expo-image';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { radii } from '../../constants/theme';
import { isAwaitingResult } from '../../domain/identificationRequests';
import { useFormatters } from '../../hooks/useFormatters';
import { useCatches, useRecords } from '../../hooks/useRecords';
import { useServices } from '../../hooks/useServices';
import { useStores } from '../../hooks/useStores';
import { Button } from '../ui/Button';
import { Card } from '../ui/Card';
import { ListRow } from '../ui/ListRow';
import { Sheet } from '../ui/Sheet';

/** A button and a list for the photos that have been neither logged nor discarded. */
export function UnfinishedPhotos(): ReactElement | null {
  const { t } = useTranslation('identify');
  const { photoFiles } = useServices();
  const { formatDate, formatTime } = useFormatters();
  const { identifications, tombstones } = useStores();
  const catchesById = useCatches().recordsById;
  const tombstonesById = useRecords(tombstones).recordsById;
  const requests = useRecords(identifications).records.filter(
    ({ id }) => !catchesById.has(id) && !tombstonesById.has(id),
  );
  const [isOpen, setIsOpen] = useState(false);
  if (requests.length === 0) return null;

  return (
    <>
      <Button
        isCompact
        variant="secondary"
        icon="image-multiple-outline"
        label={t('unfinished.button', { count: requests.length })}
        onPress={() => setIsOpen(true)}
      />
      <Sheet isOpen={isOpen} title={t('unfinished.title')} onClose={() => setIsOpen(false)}>
        <Card isFlush>
          {requests.map((request) => (
            <ListRow
              key={request.id}
              leading={
                <Image
                  accessibilityLabel=""
                  source={{ uri: photoFiles.getUri(request.photo.photoKey) }}
                  style={styles.thumbnail}
                />
              }
              title={isAwaitingResult(request) ? t('status.queued') : t('unfinished.ready')}
              subtitle={[
                t(`mode.${request.mode}`),
                formatDate(request.createdAt),
                formatTime(request.createdAt),
              ].join(' · ')}
              onPress={() => {
                setIsOpen(false);
                router.push(`/identification/${request.id}`);
              }}
            />
          ))}
        </Card>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  thumbnail: { width: 56, height: 56, borderRadius: radii.md },
});
