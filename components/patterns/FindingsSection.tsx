import { Fragment, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { Catch } from '../../domain/catches';
import type { CatchFilters } from '../../domain/log/catchFilters';
import { listFindings, MIN_FINDING_CATCH_COUNT } from '../../domain/patterns/findings';
import { listUnfilteredTraits, type PatternContext } from '../../domain/patterns/traits';
import { usePatternText } from '../../hooks/log/usePatternText';
import { SpeciesIllustration } from '../species/SpeciesIllustration';
import { Card } from '../ui/Card';
import { Column, Divider, Row } from '../ui/Layout';
import { Notice } from '../ui/Notice';
import { ProgressBar } from '../ui/ProgressBar';
import { Text } from '../ui/Text';

interface FindingsSectionProps {
  catches: readonly Catch[];
  context: PatternContext;
  /** The filters that selected catches. */
  filters: CatchFilters;
}

export function FindingsSection({ catches, context, filters }: FindingsSectionProps): ReactElement {
  const { t } = useTranslation('log');
  const { formatFinding } = usePatternText(context);
  const findings = useMemo(
    () => listFindings(catches, context, listUnfilteredTraits(filters)),
    [catches, context, filters],
  );

  if (findings === null) {
    return (
      <Notice
        icon="timer-sand"
        title={t('patterns.tooFewTitle')}
        message={t('patterns.tooFewMessage', { count: MIN_FINDING_CATCH_COUNT })}
      />
    );
  }
  if (findings.length === 0) {
    return (
      <Notice
        icon="scale-balance"
        title={t('patterns.noneTitle')}
        message={t('patterns.noneMessage')}
      />
    );
  }
  return (
    <Card gradient="water">
      <Text role="heading" variant="overline" color="primary">
        {t('patterns.findings')}
      </Text>
      {findings.map((finding, index) => (
        <Fragment key={index}>
          <Row gap="md">
            <SpeciesIllustration speciesId={finding.example.speciesId} width={72} />
            <Column isFlexible gap="sm">
              <Text variant="label">{formatFinding(finding)}</Text>
              <ProgressBar fraction={finding.matchCount / finding.knownCount} />
              {finding.unknownCount > 0 && (
                <Text variant="caption">
                  {t('patterns.unknown', { count: finding.unknownCount })}
                </Text>
              )}
            </Column>
          </Row>
          <Divider />
        </Fragment>
      ))}
      <Text variant="caption" color="textMuted">
        {t('patterns.caveat')}
      </Text>
    </Card>
  );
}
