import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList } from 'react-native';

import { getColorPattern } from '../../data/colorPatterns';
import { findSpecies } from '../../data/species';
import type { LureProduct } from '../../domain/catalogue/products';
import type { ColorPatternId, LureType } from '../../domain/lures';
import { toProductFields, toTypeFields } from '../../domain/tackleBox';
import { openSpecies } from '../../hooks/log/navigation';
import { useAddTackleItem } from '../../hooks/tackle/useAddTackleItem';
import { SpeciesIllustration } from '../species/SpeciesIllustration';
import { Badge } from '../ui/Badge';
import { Button } from '../ui/Button';
import { SCROLL_ROW_PROPS } from '../ui/Chip';
import { PictureTile, TILE_PICTURE_WIDTH } from '../ui/PictureTile';
import { Screen } from '../ui/Screen';
import { Section } from '../ui/Section';
import { StackHeader } from '../ui/StackHeader';
import { Text } from '../ui/Text';
import { ColorChoices } from './ColorChoices';
import { LureAdvice } from './LureAdvice';
import { LureHero } from './LureHero';

const MAX_SPECIES_COUNT = 10;

/** The page of a lure type, or of one product of that type. */
export function LureDetailScreen({
  lureType,
  product,
  colorPatternId = lureType.defaultColorPatternId,
}: {
  lureType: LureType;
  product?: LureProduct;
  colorPatternId?: ColorPatternId;
}): ReactElement {
  const { t } = useTranslation('tackle');
  const addTackleItem = useAddTackleItem();
  const makerColors = product?.colors ?? [];
  const typePatternIds = [...new Set([colorPatternId, ...lureType.colorPatternIds])];
  const typeColors = typePatternIds.map((id) => getColorPattern(id).name);
  const [color, setColor] = useState(makerColors[0] ?? getColorPattern(colorPatternId).name);
  const targetSpecies = (product ?? lureType).species
    .slice(0, MAX_SPECIES_COUNT)
    .flatMap((id) => findSpecies(id) ?? []);
  const fields = product ? toProductFields(product, color) : toTypeFields(lureType, color);

  return (
    <Screen
      header={<StackHeader title={t('detail.title')} />}
      footer={
        <Button icon="plus" label={t('box.addToBox')} onPress={() => addTackleItem(fields)} />
      }
    >
      <LureHero
        lureType={lureType}
        color={color}
        overline={product?.brand ?? t('form.type')}
        title={product?.model ?? lureType.name}
      >
        {product && <Badge tone="primary" label={lureType.name} />}
      </LureHero>
      <Section title={makerColors.length > 0 ? t('detail.colors') : t('detail.commonColors')}>
        <ColorChoices
          lureTypeId={lureType.id}
          colorNames={makerColors.length > 0 ? makerColors : typeColors}
          value={color}
          onChange={setColor}
        />
        {product && (
          <Text variant="caption" color="textMuted">
            {t('detail.drawingNote')}
          </Text>
        )}
      </Section>
      <LureAdvice lureType={lureType} />
      {targetSpecies.length > 0 && (
        <Section title={t('detail.species')}>
          <FlatList
            {...SCROLL_ROW_PROPS}
            data={targetSpecies}
            initialNumToRender={4}
            renderItem={({ item: { id, commonName } }) => (
              <PictureTile label={commonName} onPress={() => openSpecies(id)}>
                <SpeciesIllustration speciesId={id} width={TILE_PICTURE_WIDTH} />
              </PictureTile>
            )}
          />
        </Section>
      )}
      {!product && (
        <Button
          variant="secondary"
          icon="book-open-variant"
          label={t('detail.findProducts')}
          onPress={() =>
            router.push({ pathname: '/catalogue', params: { lureTypeId: lureType.id } })
          }
        />
      )}
    </Screen>
  );
}
