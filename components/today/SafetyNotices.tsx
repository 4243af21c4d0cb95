import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { findHazards, type Hazard } from '../../domain/weather/hazards';
import { isNearFreezing } from '../../domain/weather/waterTemperature';
import type { BiteForecast } from '../../hooks/today/useBiteForecast';
import { useOutlookFormatters } from '../../hooks/today/useOutlookFormatters';
import { useFormatters } from '../../hooks/useFormatters';
import { Notice } from '../ui/Notice';

export function HazardNotices({
  forecast: { weather, time },
}: {
  forecast: BiteForecast;
}): ReactElement[] {
  return findHazards(weather.report?.hourly ?? [], time).map((hazard) => (
    <HazardNotice key={hazard.kind} hazard={hazard} time={time} />
  ));
}

function HazardNotice({ hazard, time }: { hazard: Hazard; time: number }): ReactElement {
  const { t } = useTranslation('today');
  const { formatQuantity } = useFormatters();
  const { formatHour } = useOutlookFormatters();

  const title =
    hazard.time <= time
      ? t(`hazard.${hazard.kind}Now`)
      : t(`hazard.${hazard.kind}Later`, { time: formatHour(hazard.time) });
  if (hazard.kind === 'thunder') {
    return (
      <Notice
        tone="trophy"
        icon="weather-lightning"
        title={title}
        message={t('hazard.thunderAdvice')}
      />
    );
  }
  const speed = formatQuantity('speed', hazard.gustKph);
  return (
    <Notice
      tone="trophy"
      icon="weather-windy"
      title={title}
      message={t('hazard.gustsAdvice', { speed })}
    />
  );
}

export function IceNotice({ waterTempC }: { waterTempC: number | null }): ReactElement | null {
  const { t } = useTranslation('today');
  if (!isNearFreezing(waterTempC)) return null;
  return <Notice icon="snowflake" title={t('hazard.iceTitle')} message={t('hazard.iceAdvice')} />;
}
