import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { shallow } from 'zustand/shallow';

import type { FilterOption, PickerFilter } from '../../hooks/log/useFilterOptions';
import { Chip } from '../ui/Chip';
import { ListRow } from '../ui/ListRow';
import { ListSheet } from '../ui/ListSheet';
import { Text } from '../ui/Text';

interface FilterPickerProps {
  filter: PickerFilter;
  value: FilterOption['value'];
  /** Reads every catch, so it is called only when the sheet opens or the filter is active. */
  listOptions(filter: PickerFilter): FilterOption[];
  onChange(value: FilterOption['value']): void;
}

/** A chip that opens the options of one filter. */
export function FilterPicker({
  filter,
  value,
  listOptions,
  onChange,
}: FilterPickerProps): ReactElement {
  const { t } = useTranslation('log');
  const [isOpen, setIsOpen] = useState(false);
  const [options, setOptions] = useState<FilterOption[] | null>(null);
  const [pickedLabel, setPickedLabel] = useState('');
  const title = t(`filters.${filter}.label`);
  const isActive = value !== null;
  // A spot or lure can be renamed while it is the filter. pickedLabel outlasts its last catch.
  const currentLabel = useMemo(
    () => value && listOptions(filter).find((option) => shallow(option.value, value))?.label,
    [value, listOptions, filter],
  );

  function openSheet(): void {
    Keyboard.dismiss();
    setOptions([{ label: t(`filters.${filter}.all`), value: null }, ...listOptions(filter)]);
    setIsOpen(true);
  }

  function renderOption(option: FilterOption): ReactElement {
    return (
      <ListRow
        title={option.label}
        isSelected={shallow(option.value, value)}
        trailing={
          option.catchCount !== undefined && (
            <Text variant="caption" color="textMuted">
              {t('catchCount', { count: option.catchCount })}
            </Text>
          )
        }
        onPress={() => {
          setPickedLabel(option.label);
          setIsOpen(false);
          onChange(option.value);
        }}
      />
    );
  }

  return (
    <>
      <Chip
        hasPicker
        label={isActive ? (currentLabel ?? pickedLabel) : title}
        isSelected={isActive}
        onPress={openSheet}
      />
      {options && (
        <ListSheet
          isOpen={isOpen}
          title={title}
          data={options}
          renderItem={({ item }) => renderOption(item)}
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}
