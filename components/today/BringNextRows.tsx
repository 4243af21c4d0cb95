import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { TackleSuggestion } from '../../domain/recommendations/bringNext';
import type { LureRecommendation } from '../../domain/recommendations/recommendLures';
import { useOutlookFormatters } from '../../hooks/today/useOutlookFormatters';
import { ColoredLure } from '../lures/ColoredLure';
import { LureIllustration } from '../lures/LureIllustration';
import { Divider } from '../ui/Layout';
import { ListRow } from '../ui/ListRow';

const ILLUSTRATION_WIDTH = 60;

export function SuggestionRow({ suggestion }: { suggestion: TackleSuggestion }): ReactElement {
  const { t } = useTranslation('today');
  const { formatTargetSpecies } = useOutlookFormatters();
  const { item, speciesList, catchCount, isColorSuitable } = suggestion;
  const reasons = [
    speciesList.length > 0 && formatTargetSpecies(speciesList.slice(0, 1)),
    isColorSuitable && t('bringNext.goodColor'),
    catchCount > 0 && t('bringNext.catches', { count: catchCount }),
  ];
  return (
    <ListRow
      leading={
        <ColoredLure lureTypeId={item.lureTypeId} color={item.color} width={ILLUSTRATION_WIDTH} />
      }
      title={item.name}
      subtitle={reasons.filter(Boolean).join(' · ')}
      onPress={() => router.push(`/tackle-item/${item.id}`)}
    />
  );
}

export function MissingLureRow({ lure }: { lure: LureRecommendation }): ReactElement {
  const { t } = useTranslation('today');
  const { formatTargetSpecies } = useOutlookFormatters();
  const { lureType, colorPatternId, speciesList } = lure;
  return (
    <>
      <Divider />
      <ListRow
        leading={
          <LureIllustration
            lureTypeId={lureType.id}
            colorPatternId={colorPatternId}
            width={ILLUSTRATION_WIDTH}
          />
        }
        title={t('bringNext.missing', { name: lureType.name })}
        subtitle={formatTargetSpecies(speciesList)}
        onPress={() => router.push(`/lure-type/${lureType.id}?colorPatternId=${colorPatternId}`)}
      />
    </>
  );
}
