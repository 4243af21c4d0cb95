import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { listColorNames } from '../../data/colorPatterns';
import { getLureType } from '../../data/lureTypes';
import type { LureProduct } from '../../domain/catalogue/products';
import { toConfidencePercent } from '../../domain/confidencePercent';
import type { IdentificationRequest } from '../../domain/identificationRequests';
import type { LureTypeId } from '../../domain/lures';
import { suggestLure } from '../../domain/lureSuggestion';
import { toProductFields, toTypeFields } from '../../domain/tackleBox';
import { useDiscardRequest } from '../../hooks/identify/useDiscardRequest';
import { useAddTackleItem } from '../../hooks/tackle/useAddTackleItem';
import { ColorChoices } from '../lures/ColorChoices';
import { LureAdvice } from '../lures/LureAdvice';
import { LureThumbnail } from '../lures/LureThumbnail';
import { LureTile } from '../lures/LureTile';
import { LureTypeField } from '../lures/LureTypeField';
import { Button } from '../ui/Button';
import { ChipRow } from '../ui/Chip';
import { Field } from '../ui/Field';
import { Column, Row } from '../ui/Layout';
import { Screen } from '../ui/Screen';
import { StackHeader } from '../ui/StackHeader';
import { Text } from '../ui/Text';
import { CatalogueMatches } from './CatalogueMatches';
import { DiscardPhotoButton } from './DiscardPhotoButton';
import { IdentificationStatus } from './IdentificationStatus';

/** What the angler chooses here takes precedence over the result, whenever that arrives. */
export function LureResultScreen({ request }: { request: IdentificationRequest }): ReactElement {
  const { t } = useTranslation('tackle');
  const addTackleItem = useAddTackleItem();
  const discardRequest = useDiscardRequest();
  const [chosenTypeId, setChosenTypeId] = useState<LureTypeId | null>(null);
  const [chosenColor, setChosenColor] = useState<string | null>(null);
  const [chosenProduct, setChosenProduct] = useState<LureProduct | null>(null);
  const [isAdding, setIsAdding] = useState(false);

  const result = request.result?.mode === 'lure' ? request.result : null;
  const suggestion = suggestLure(result);
  const lureTypeId = chosenTypeId ?? suggestion.lureTypeId;
  const color = chosenColor ?? suggestion.color;
  const product = chosenProduct?.lureTypeId === lureTypeId ? chosenProduct : null;
  const candidate = result?.candidates.find(({ lureTypeIds }) =>
    lureTypeIds.some((id) => id === lureTypeId),
  );
  const match =
    candidate && t('result.match', { percent: toConfidencePercent(candidate.confidence) });

  async function addLure(): Promise<void> {
    if (!lureTypeId) return;
    const fields = product
      ? toProductFields(product, color)
      : toTypeFields(getLureType(lureTypeId), color);
    setIsAdding(true);
    if (!(await addTackleItem(fields))) return setIsAdding(false);
    discardRequest(request.id);
    router.dismissTo('/tackle');
  }

  return (
    <Screen
      header={
        <StackHeader
          title={t('result.title')}
          actions={<DiscardPhotoButton requestId={request.id} />}
        />
      }
      footer={
        <Button
          icon="plus"
          label={t('box.addToBox')}
          isDisabled={!lureTypeId}
          isLoading={isAdding}
          onPress={addLure}
        />
      }
    >
      <IdentificationStatus request={request} />
      {lureTypeId && (
        <Row gap="md">
          <LureThumbnail lureTypeId={lureTypeId} color={color} />
          <Column isFlexible>
            <Text role="heading" variant="heading">
              {getLureType(lureTypeId).name}
            </Text>
            <Text variant="label" color="primary">
              {[color, match].filter(Boolean).join(' · ')}
            </Text>
          </Column>
        </Row>
      )}
      {suggestion.optionIds.length > 1 && (
        <Field label={suggestion.lureTypeId ? t('result.family') : t('result.guesses')}>
          <ChipRow>
            {suggestion.optionIds.map((id) => (
              <LureTile
                key={id}
                lureTypeId={id}
                color={color}
                label={getLureType(id).name}
                isSelected={id === lureTypeId}
                onPress={() => setChosenTypeId(id)}
              />
            ))}
          </ChipRow>
        </Field>
      )}
      {lureTypeId && <LureAdvice lureType={getLureType(lureTypeId)} />}
      <LureTypeField value={lureTypeId} onChange={setChosenTypeId} />
      {lureTypeId && (
        <>
          <Field label={t('form.color')}>
            <ColorChoices
              lureTypeId={lureTypeId}
              colorNames={listColorNames(suggestion.color)}
              value={color}
              onChange={setChosenColor}
            />
          </Field>
          <CatalogueMatches
            lureTypeId={lureTypeId}
            color={color}
            similarProducts={result?.similarProducts}
            selectedProduct={product}
            onChange={setChosenProduct}
          />
        </>
      )}
    </Screen>
  );
}
