import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { CLARITIES, COVERS } from '../../domain/water';
import { isNearFreezing } from '../../domain/weather/waterTemperature';
import { usePlaceSelection } from '../../hooks/today/usePlaceSelection';
import { useChangeWater, useWater } from '../../hooks/today/useWater';
import { Card } from '../ui/Card';
import { Field } from '../ui/Field';
import { Notice } from '../ui/Notice';
import { PickerField } from '../ui/PickerField';
import { Section } from '../ui/Section';
import { SegmentedControl } from '../ui/SegmentedControl';

interface SpotSelectorProps {
  waterTempC: number | null;
  onPressSpot(): void;
}

export function SpotSelector({ waterTempC, onPressSpot }: SpotSelectorProps): ReactElement {
  const { t } = useTranslation(['today', 'common']);
  const { spot } = usePlaceSelection();
  const { clarity, cover } = useWater();
  const changeWater = useChangeWater();
  const choices = [clarity, cover].filter((choice) => choice !== null);

  function formatTips(): string {
    if (choices.length === 0) return t('water.prompt');
    if (!isNearFreezing(waterTempC))
      return choices.map((choice) => t(`water.tip.${choice}`)).join(' ');
    const tips = choices.map((choice) => t(`water.iceTip.${choice}`)).join(' ');
    return t('water.throughIce', { tips });
  }

  return (
    <Section title={t('water.title')}>
      <Card>
        <PickerField
          label={t('water.spot')}
          icon="map-marker-star"
          value={spot?.name ?? null}
          placeholder={t('water.noSpot')}
          onPress={onPressSpot}
        />
        <Field label={t('water.clarity')}>
          <SegmentedControl
            label={t('water.clarity')}
            segments={CLARITIES.map((value) => ({ value, label: t(`common:clarity.${value}`) }))}
            value={clarity}
            onChange={(value) => changeWater({ clarity: value })}
          />
        </Field>
        <Field label={t('water.cover')}>
          <SegmentedControl
            label={t('water.cover')}
            segments={COVERS.map((value) => ({ value, label: t(`common:cover.${value}`) }))}
            value={cover}
            onChange={(value) => changeWater({ cover: value })}
          />
        </Field>
        <Notice icon="lightbulb-on-outline" message={formatTips()} />
      </Card>
    </Section>
  );
}
