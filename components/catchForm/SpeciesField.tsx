import { memo, useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { hasSpecies, toLengthFlags } from '../../domain/catchForm/formValues';
import { isEstimateObsolete } from '../../domain/catchForm/suggestions';
import type { CatchFormError } from '../../domain/catchForm/validateCatchForm';
import { listRecentSpecies, type SpeciesChoice } from '../../domain/log/speciesRecords';
import type { FishIdentification } from '../../domain/recognition';
import type { ChangeValues } from '../../hooks/catches/useCatchForm';
import { useFormatters } from '../../hooks/useFormatters';
import { useCatches } from '../../hooks/useRecords';
import { SpeciesIllustration } from '../species/SpeciesIllustration';
import { SpeciesPickerSheet } from '../species/SpeciesPickerSheet';
import { Chip, ChipRow } from '../ui/Chip';
import { Column } from '../ui/Layout';
import { PickerField } from '../ui/PickerField';

const RECENT_SPECIES_COUNT = 5;

interface SpeciesFieldProps extends SpeciesChoice {
  result: FishIdentification | null;
  error?: CatchFormError;
  onChange: ChangeValues;
}

export const SpeciesField = memo(function SpeciesField({
  result,
  error,
  onChange,
  ...selection
}: SpeciesFieldProps): ReactElement {
  const { t } = useTranslation('catches');
  const { formatSpeciesName } = useFormatters();
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  // The picker sorts every species, so it mounts on first use. It then stays, to animate its closing.
  const [hasOpenedPicker, setHasOpenedPicker] = useState(false);
  if (isPickerOpen && !hasOpenedPicker) setHasOpenedPicker(true);

  function selectSpecies({ speciesId, customSpeciesName }: SpeciesChoice): void {
    onChange((values) => ({
      speciesId,
      customSpeciesName,
      aiConfidence: null,
      ...(isEstimateObsolete(values, result, speciesId) && {
        length: '',
        ...toLengthFlags(null),
      }),
    }));
  }

  return (
    <Column gap="sm">
      <PickerField
        label={t('form.species')}
        value={hasSpecies(selection) ? formatSpeciesName(selection) : null}
        placeholder={t('form.chooseSpecies')}
        icon="fish"
        leading={
          selection.speciesId && <SpeciesIllustration speciesId={selection.speciesId} width={64} />
        }
        error={error && t(`errors.${error}`)}
        onPress={() => setIsPickerOpen(true)}
      />
      {!hasSpecies(selection) && <RecentSpecies onSelect={selectSpecies} />}
      {hasOpenedPicker && (
        <SpeciesPickerSheet
          isOpen={isPickerOpen}
          selectedId={selection.speciesId}
          onSelect={selectSpecies}
          onClose={() => setIsPickerOpen(false)}
        />
      )}
    </Column>
  );
});

function RecentSpecies({
  onSelect,
}: {
  onSelect(choice: SpeciesChoice): void;
}): ReactElement | null {
  const { formatSpeciesName } = useFormatters();
  const { records } = useCatches();
  const choices = useMemo(() => listRecentSpecies(records, RECENT_SPECIES_COUNT), [records]);
  if (choices.length === 0) return null;
  return (
    <ChipRow>
      {choices.map((choice) => (
        <Chip
          key={formatSpeciesName(choice)}
          icon="history"
          label={formatSpeciesName(choice)}
          onPress={() => onSelect(choice)}
        />
      ))}
    </ChipRow>
  );
}
