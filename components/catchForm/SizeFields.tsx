import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { findSpecies } from '../../data/species';
import { toLengthFlags } from '../../domain/catchForm/formValues';
import { parseMeasurements } from '../../domain/catchForm/measurements';
import { estimateWeightKg } from '../../domain/species';
import { formatMagnitude, formatQuantity, getUnitSymbol } from '../../domain/units';
import type { CatchFormState } from '../../hooks/catches/useCatchForm';
import { MeasureButton } from '../measure/MeasureButton';
import { Row } from '../ui/Layout';
import { Section } from '../ui/Section';
import { Text } from '../ui/Text';
import { NumberField, PUNCTUATED_KEYBOARD } from './NumberField';

export function SizeFields({
  form,
  photoUri,
}: {
  form: CatchFormState;
  photoUri: string | null;
}): ReactElement {
  const { t } = useTranslation('catches');
  const { units, speciesId, isLengthEstimated } = form.values;
  const species = findSpecies(speciesId);
  const { lengthCm, weightKg } = parseMeasurements(form.values);
  const canEstimateWeight =
    species &&
    weightKg === null &&
    lengthCm !== null &&
    lengthCm > 0 &&
    lengthCm <= species.maxLengthCm;
  const { changeValues } = form;
  const changeLength = useCallback(
    (length: string) => changeValues({ length, ...toLengthFlags('measured') }),
    [changeValues],
  );

  return (
    <Section title={t('form.size')}>
      <NumberField
        form={form}
        name="length"
        label={t('form.length')}
        suffix={getUnitSymbol('length', units)}
        keyboardType={units === 'imperial' ? PUNCTUATED_KEYBOARD : 'decimal-pad'}
        hint={isLengthEstimated ? t('form.lengthEstimated') : undefined}
        onChangeText={changeLength}
      />
      {photoUri !== null && (
        <MeasureButton
          photoUri={photoUri}
          units={units}
          onMeasured={(measuredCm) =>
            changeValues({
              length: formatMagnitude('length', measuredCm, units),
              ...toLengthFlags('estimated'),
            })
          }
        />
      )}
      <Row gap="md" align="flex-start">
        <NumberField
          isFlexible
          form={form}
          name="weight"
          label={t('form.weight')}
          suffix={getUnitSymbol('weight', units)}
        />
        {units === 'imperial' && (
          <NumberField
            isFlexible
            form={form}
            name="ounces"
            label={t('form.ounces')}
            suffix={t('form.ouncesSymbol')}
          />
        )}
      </Row>
      {canEstimateWeight && (
        <Text variant="caption" color="textMuted">
          {t('form.weightEstimate', {
            weight: formatQuantity('weight', estimateWeightKg(species, lengthCm), units),
          })}
        </Text>
      )}
    </Section>
  );
}
