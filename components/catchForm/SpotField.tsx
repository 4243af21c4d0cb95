import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { ChangeValues } from '../../hooks/catches/useCatchForm';
import { useSpots } from '../../hooks/useRecords';
import { ListRow } from '../ui/ListRow';
import { ListSheet } from '../ui/ListSheet';
import { Notice } from '../ui/Notice';
import { PickerField } from '../ui/PickerField';

interface SpotFieldProps {
  selectedId: string | null;
  onChange: ChangeValues;
}

export const SpotField = memo(function SpotField({
  selectedId,
  onChange,
}: SpotFieldProps): ReactElement {
  const { t } = useTranslation(['catches', 'common']);
  const { records, recordsById } = useSpots();
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const spot = recordsById.get(selectedId ?? '');

  function selectSpot(spotId: string | null): void {
    onChange({ spotId });
    setIsPickerOpen(false);
  }

  return (
    <>
      <PickerField
        label={t('form.spot')}
        value={spot?.name ?? null}
        placeholder={t('form.chooseSpot')}
        hint={t('form.spotHint')}
        icon="map-marker-outline"
        onPress={() => setIsPickerOpen(true)}
      />
      <ListSheet
        isOpen={isPickerOpen}
        title={t('form.chooseSpot')}
        data={records}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => (
          <ListRow
            icon="map-marker-outline"
            title={item.name}
            subtitle={`${t(`common:clarity.${item.clarity}`)} · ${t(`common:cover.${item.cover}`)}`}
            isSelected={item.id === spot?.id}
            onPress={() => selectSpot(item.id)}
          />
        )}
        ListHeaderComponent={
          <ListRow
            icon="map-marker-off-outline"
            tone="neutral"
            title={t('form.noSpot')}
            isSelected={!spot}
            onPress={() => selectSpot(null)}
          />
        }
        onClose={() => setIsPickerOpen(false)}
      >
        {records.length === 0 && (
          <Notice icon="map-marker-plus-outline" message={t('form.noSpots')} />
        )}
      </ListSheet>
    </>
  );
});
