import { router } from 'expo-router';
import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { CatchFormValues } from '../../domain/catchForm/formValues';
import type { CatchLure } from '../../domain/catches';
import { toCatchLure } from '../../domain/tackle';
import type { ChangeValues } from '../../hooks/catches/useCatchForm';
import { useLureName } from '../../hooks/tackle/useLureNames';
import { useTackleItems } from '../../hooks/useRecords';
import { ColoredLure } from '../lures/ColoredLure';
import { ListRow } from '../ui/ListRow';
import { ListSheet } from '../ui/ListSheet';
import { Notice } from '../ui/Notice';
import { PickerField } from '../ui/PickerField';
import { SearchField } from '../ui/SearchField';
import { BaitChoices } from './BaitChoices';

interface LureFieldProps extends Pick<CatchFormValues, 'lure' | 'tackleItemId'> {
  onChange: ChangeValues;
}

export const LureField = memo(function LureField({
  lure,
  tackleItemId,
  onChange,
}: LureFieldProps): ReactElement {
  const { t } = useTranslation('catches');
  const { records } = useTackleItems();
  const lureName = useLureName({ lure, tackleItemId });
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const [query, setQuery] = useState('');
  const typedName = query.trim();
  const matchingItems = records.filter(({ name, color }) =>
    `${name} ${color}`.toLowerCase().includes(typedName.toLowerCase()),
  );

  function closePicker(): void {
    setIsPickerOpen(false);
    setQuery('');
  }

  function selectLure(selectedLure: CatchLure | null, selectedItemId: string | null = null): void {
    onChange({ lure: selectedLure, tackleItemId: selectedItemId });
    closePicker();
  }

  function selectName(name: string): void {
    selectLure({ name, lureTypeId: null, color: '' });
  }

  const otherChoices = (
    <>
      {typedName === '' ? (
        <BaitChoices onSelect={selectName} />
      ) : (
        <ListRow
          icon="pencil-outline"
          title={t('form.useTypedLure', { name: typedName })}
          onPress={() => selectName(typedName)}
        />
      )}
      <ListRow
        icon="book-open-variant"
        title={t('form.browseCatalogue')}
        onPress={() => {
          closePicker();
          router.push('/catalogue');
        }}
      />
      {lure && (
        <ListRow
          icon="close"
          tone="neutral"
          title={t('form.noLure')}
          isSelected={false}
          onPress={() => selectLure(null)}
        />
      )}
    </>
  );

  return (
    <>
      <PickerField
        label={t('form.lure')}
        value={lureName}
        placeholder={t('form.chooseLure')}
        icon="hook"
        leading={
          lure?.lureTypeId && (
            <ColoredLure lureTypeId={lure.lureTypeId} color={lure.color} width={51} />
          )
        }
        onPress={() => setIsPickerOpen(true)}
      />
      <ListSheet
        isOpen={isPickerOpen}
        title={t('form.chooseLure')}
        data={matchingItems}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => (
          <ListRow
            title={item.name}
            subtitle={item.color || undefined}
            leading={<ColoredLure lureTypeId={item.lureTypeId} color={item.color} width={72} />}
            isSelected={item.id === tackleItemId}
            onPress={() => selectLure(toCatchLure(item), item.id)}
          />
        )}
        ListFooterComponent={otherChoices}
        onClose={closePicker}
      >
        <SearchField placeholder={t('form.searchLures')} value={query} onChangeText={setQuery} />
        {records.length === 0 && (
          <Notice icon="toolbox-outline" message={t('form.emptyTackleBox')} />
        )}
      </ListSheet>
    </>
  );
});
