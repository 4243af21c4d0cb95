import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { BiteForecast } from '../../hooks/today/useBiteForecast';
import { AfterPaint } from '../ui/AfterPaint';
import { Card } from '../ui/Card';
import { DeferredMount } from '../ui/DeferredMount';
import { ListRow } from '../ui/ListRow';
import { Section } from '../ui/Section';
import { Text } from '../ui/Text';
import { BiteCard } from './BiteCard';
import { CurrentConditions } from './CurrentConditions';
import { ForecastHeading } from './ForecastHeading';
import { LureRecommendations } from './LureRecommendations';
import { NoSpeciesCard } from './NoSpeciesCard';
import { HazardNotices, IceNotice } from './SafetyNotices';
import { SolunarCard } from './SolunarCard';
import { SpeciesPicks } from './SpeciesPicks';
import { SpotSelector } from './SpotSelector';

interface TodayContentProps {
  forecast: BiteForecast;
  onPressSpot(): void;
}

function PlanningSection({ forecast: { place, time } }: { forecast: BiteForecast }): ReactElement {
  const { t } = useTranslation('today');
  return (
    <Section title={t('planning.title')}>
      <SolunarCard position={place} time={time} />
      <Card isFlush>
        <ListRow
          icon="radar"
          tone="data"
          title={t('planning.forecastMap')}
          subtitle={t('planning.forecastMapHint')}
          onPress={() => router.push('/forecast')}
        />
      </Card>
      <Text isCentered variant="caption" color="textMuted">
        {t('planning.note')}
      </Text>
    </Section>
  );
}

export const TodayContent = memo(function TodayContent({
  forecast,
  onPressSpot,
}: TodayContentProps): ReactElement {
  const { t } = useTranslation('today');
  const { currentHour } = forecast.outlook;
  const { waterTempC } = currentHour.conditions;
  const hasSpecies = currentHour.picks.length > 0;
  return (
    <>
      <HazardNotices forecast={forecast} />
      {hasSpecies ? (
        <BiteCard forecast={forecast} />
      ) : (
        <ForecastHeading title={t('conditions.title')} forecast={forecast} />
      )}
      <CurrentConditions forecast={forecast} />
      <IceNotice waterTempC={waterTempC} />
      {!hasSpecies && <NoSpeciesCard />}
      <AfterPaint>
        {hasSpecies && <SpeciesPicks forecast={forecast} />}
        <DeferredMount>
          {hasSpecies && <SpotSelector waterTempC={waterTempC} onPressSpot={onPressSpot} />}
          {hasSpecies && <LureRecommendations hour={currentHour} />}
          <PlanningSection forecast={forecast} />
        </DeferredMount>
      </AfterPaint>
    </>
  );
});
