import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { loadCatalogue } from '../../data/catalogue/loadCatalogue';
import { matchColorPattern } from '../../data/colorPatterns';
import { findClosestProducts } from '../../domain/catalogue/findClosestProducts';
import type { LureProduct } from '../../domain/catalogue/products';
import type { LureTypeId } from '../../domain/lures';
import type { SimilarProduct } from '../../domain/recognition';
import { useHasPainted } from '../../hooks/useHasPainted';
import { ProductRow } from '../catalogue/ProductRow';
import { RowGroup } from '../ui/RowGroup';
import { Section } from '../ui/Section';
import { Text } from '../ui/Text';

interface CatalogueMatchesProps {
  lureTypeId: LureTypeId;
  color: string;
  similarProducts?: SimilarProduct[];
  selectedProduct: LureProduct | null;
  onChange(product: LureProduct | null): void;
}

export function CatalogueMatches({
  lureTypeId,
  color,
  similarProducts,
  selectedProduct,
  onChange,
}: CatalogueMatchesProps): ReactElement {
  const { t } = useTranslation('tackle');
  const hasPainted = useHasPainted();
  const closestProducts = useMemo(() => {
    if (!hasPainted) return [];
    return findClosestProducts(loadCatalogue(), {
      lureTypeIds: [lureTypeId],
      colorPatternId: matchColorPattern(color),
      similarProducts: similarProducts ?? [],
    });
  }, [hasPainted, lureTypeId, color, similarProducts]);
  // Another colour or a late result changes the matches, and the selection must stay visible.
  const products =
    selectedProduct && !closestProducts.includes(selectedProduct)
      ? [selectedProduct, ...closestProducts]
      : closestProducts;

  return (
    <Section title={t('result.matches')}>
      <Text variant="caption" color="textMuted">
        {t('result.matchesHint')}
      </Text>
      <RowGroup>
        {products.map((product) => {
          const isSelected = product === selectedProduct;
          return (
            <ProductRow
              key={product.id}
              hasRadio
              product={product}
              color={color}
              isSelected={isSelected}
              onPress={() => onChange(isSelected ? null : product)}
            />
          );
        })}
      </RowGroup>
    </Section>
  );
}
