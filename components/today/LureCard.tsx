import { LinearGradient } from 'expo-linear-gradient';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { gradients, spacing } from '../../constants/theme';
import { getColorPattern } from '../../data/colorPatterns';
import type { LureRecommendation } from '../../domain/recommendations/recommendLures';
import { useOutlookFormatters } from '../../hooks/today/useOutlookFormatters';
import { LureIllustration } from '../lures/LureIllustration';
import { Badge } from '../ui/Badge';
import { Card } from '../ui/Card';
import { Icon } from '../ui/Icon';
import { Column, Divider, Row } from '../ui/Layout';
import { Text } from '../ui/Text';

interface LureCardProps {
  lure: LureRecommendation;
  isOwned: boolean;
  width: number;
}

function LureTip({ title, text }: { title: string; text: string }): ReactElement {
  return (
    <Column gap="xxs">
      <Text variant="overline" color="data">
        {title}
      </Text>
      <Text variant="caption" color="textMuted">
        {text}
      </Text>
    </Column>
  );
}

export function LureCard({ lure, isOwned, width }: LureCardProps): ReactElement {
  const { t } = useTranslation('today');
  const { formatTargetSpecies } = useOutlookFormatters();
  const { lureType, colorPatternId, speciesList, reasons } = lure;
  return (
    <Card
      isFlush
      testID={`lure-${lureType.id}-${colorPatternId}`}
      style={{ width }}
      onPress={() => router.push(`/lure-type/${lureType.id}?colorPatternId=${colorPatternId}`)}
    >
      <LinearGradient colors={gradients.water} style={styles.picture}>
        <LureIllustration lureTypeId={lureType.id} colorPatternId={colorPatternId} width={204} />
        {isOwned && (
          <View style={styles.ownedBadge}>
            <Badge label={t('lures.owned')} tone="primary" icon="check" />
          </View>
        )}
      </LinearGradient>
      <Column gap="md" style={styles.body}>
        <Row>
          <Column isFlexible>
            <Text variant="heading">{lureType.name}</Text>
            <Text variant="label" color="primary">
              {getColorPattern(colorPatternId).name}
            </Text>
          </Column>
          <Icon name="chevron-right" color="textMuted" />
        </Row>
        <Column gap="xxs">
          <Text variant="label">{formatTargetSpecies(speciesList)}</Text>
          <Text variant="caption">
            {reasons.map((reason) => t(`lures.reason.${reason}`)).join(' ') ||
              t('lures.defaultReason')}
          </Text>
        </Column>
        <Divider />
        <LureTip title={t('lures.cast')} text={lureType.castTip} />
        <LureTip title={t('lures.retrieve')} text={lureType.retrieveTip} />
      </Column>
    </Card>
  );
}

const styles = StyleSheet.create({
  picture: { alignItems: 'center', paddingVertical: spacing.sm },
  ownedBadge: { position: 'absolute', top: spacing.md, left: spacing.md },
  body: { padding: spacing.lg },
});
