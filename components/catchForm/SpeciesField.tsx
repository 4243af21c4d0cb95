import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { hasSpecies, toLengthFlags } from '../../domain/catchForm/formValues';
import { isEstimateObsolete } from '../../domain/catchForm/suggestions';
import { listRecentSpecies, type SpeciesChoice } from '../../domain/log/speciesRecords';
import type { FishIdentification } from '../../domain/recognition';
import type { CatchFormState } from '../../hooks/catches/useCatchForm';
import { useFormatters } from '../../hooks/useFormatters';
import { useCatches } from '../../hooks/useRecords';
import { SpeciesIllustration } from '../species/SpeciesIllustration';
import { SpeciesPickerSheet } from '../species/SpeciesPickerSheet';
import { Chip, ChipRow } from '../ui/Chip';
import { Column } from '../ui/Layout';
import { PickerField } from '../ui/PickerField';

const RECENT_SPECIES_COUNT = 5;

interface SpeciesFieldProps {
  form: CatchFormState;
  result: FishIdentification | null;
}

export function SpeciesField({ form, result }: SpeciesFieldProps): ReactElement {
  const { t } = useTranslation('catches');
  const { formatSpeciesName } = useFormatters();
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  // The picker sorts every species, so it mounts on first use. It then stays, to animate its closing.
  const [hasOpenedPicker, setHasOpenedPicker] = useState(false);
  if (isPickerOpen && !hasOpenedPicker) setHasOpenedPicker(true);
  const { values, errors } = form;

  function selectSpecies({ speciesId, customSpeciesName }: SpeciesChoice): void {
    form.changeValues({
      speciesId,
      customSpeciesName,
      aiConfidence: null,
      ...(isEstimateObsolete(values, result, speciesId) && {
        length: '',
        ...toLengthFlags(null),
      }),
    });
  }

  return (
    <Column gap="sm">
      <PickerField
        label={t('form.species')}
        value={hasSpecies(values) ? formatSpeciesName(values) : null}
        placeholder={t('form.chooseSpecies')}
        icon="fish"
        leading={
          values.speciesId && <SpeciesIllustration speciesId={values.speciesId} width={64} />
        }
        error={errors.speciesId && t(`errors.${errors.speciesId}`)}
        onPress={() => setIsPickerOpen(true)}
      />
      {!hasSpecies(values) && <RecentSpecies onSelect={selectSpecies} />}
      {hasOpenedPicker && (
        <SpeciesPickerSheet
          isOpen={isPickerOpen}
          selectedId={values.speciesId}
          onSelect={selectSpecies}
          onClose={() => setIsPickerOpen(false)}
        />
      )}
    </Column>
  );
}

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
