import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';

import { spacing } from '../../constants/theme';
import { findBestWindow } from '../../domain/scoring/bestWindow';
import type { BiteForecast } from '../../hooks/today/useBiteForecast';
import { Card } from '../ui/Card';
import { BiteChart } from './BiteChart';
import { BiteScore } from './BiteScore';
import { BestWindowCaption, HourCaption } from './ChartCaption';
import { ForecastHeading } from './ForecastHeading';

/** The screen margin, card border and card padding. Measuring instead would cost a second frame. */
const CONTENT_INSET = spacing.lg + 1 + spacing.lg;

export function BiteCard({ forecast }: { forecast: BiteForecast }): ReactElement {
  const { t } = useTranslation('today');
  const width = useWindowDimensions().width - 2 * CONTENT_INSET;
  const [selectedTime, setSelectedTime] = useState<number | null>(null);
  const { outlook, time } = forecast;
  const bestWindow = findBestWindow(outlook);
  const selectedHour = outlook.hours.find((hour) => hour.startTime === selectedTime);

  return (
    <Card gradient="water">
      <ForecastHeading title={t('bite.title')} forecast={forecast} />
      <BiteScore hour={outlook.currentHour} width={width} />
      <BiteChart
        hours={outlook.hours}
        bestWindow={bestWindow}
        markedHour={selectedHour ?? bestWindow.peakHour}
        pageX={CONTENT_INSET}
        width={width}
        onSelectHour={setSelectedTime}
      />
      {selectedHour ? (
        <HourCaption hour={selectedHour} time={time} onClose={() => setSelectedTime(null)} />
      ) : (
        <BestWindowCaption window={bestWindow} time={time} />
      )}
    </Card>
  );
}
