import Slider from '@react-native-community/slider';
import moment from 'moment';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { colors, MIN_TOUCH_SIZE, spacing } from '../../constants/theme';
import { getForecastHour, MAX_HOUR_OFFSET } from '../../domain/forecast/frames';
import type { ForecastAnimation } from '../../hooks/forecast/useForecastAnimation';
import { useFormatters } from '../../hooks/useFormatters';
import { Adjustable } from '../ui/Adjustable';
import { IconButton } from '../ui/IconButton';
import { Column, Row } from '../ui/Layout';
import { Text } from '../ui/Text';

const HOUR_MARKS = [0, 12, 24, 36, 48];

/** The play button, the selected hour and the slider. */
export function ForecastTimeline({ animation }: { animation: ForecastAnimation }): ReactElement {
  const { t } = useTranslation('maps');
  const { formatTime } = useFormatters();
  const { currentTime, hourOffset, isPlaying, selectHour } = animation;
  const { frame } = animation.shownFrame;

  const time = getForecastHour(currentTime, hourOffset);
  const timeLabel =
    hourOffset === 0 ? t('forecast.now') : `${moment(time).format('dddd')} ${formatTime(time)}`;

  return (
    <Column>
      <Row gap="md">
        <IconButton
          variant="primary"
          size={52}
          icon={isPlaying ? 'pause' : 'play'}
          label={t(isPlaying ? 'forecast.pause' : 'forecast.play')}
          onPress={animation.togglePlayback}
        />
        <Column isFlexible>
          <Text variant="figure" maxFontSizeMultiplier={1.1}>
            {timeLabel}
          </Text>
          {frame?.kind === 'observed' ? (
            <Text variant="caption" color="primary">
              {t('forecast.observed', { time: formatTime(frame.time) })}
            </Text>
          ) : (
            <Text variant="caption" color="textMuted">
              {t('forecast.hoursAhead', { count: hourOffset })}
            </Text>
          )}
        </Column>
      </Row>
      {/* On iOS, the slider's own view hides its UISlider from VoiceOver. */}
      <Adjustable
        label={t('forecast.hour')}
        value={hourOffset}
        maxValue={MAX_HOUR_OFFSET}
        valueText={timeLabel}
        onChange={selectHour}
      >
        <Slider
          tapToSeek
          testID="forecast-slider"
          minimumValue={0}
          maximumValue={MAX_HOUR_OFFSET}
          step={1}
          value={hourOffset}
          minimumTrackTintColor={colors.primary}
          maximumTrackTintColor={colors.borderStrong}
          thumbTintColor={colors.text}
          style={styles.slider}
          onValueChange={selectHour}
        />
      </Adjustable>
      <Row aria-hidden justify="space-between" style={styles.marks}>
        {HOUR_MARKS.map((count) => (
          <Text key={count} variant="small" color="textMuted">
            {count === 0 ? t('forecast.now') : t('forecast.hourMark', { count })}
          </Text>
        ))}
      </Row>
    </Column>
  );
}

const styles = StyleSheet.create({
  slider: { height: MIN_TOUCH_SIZE },
  marks: { pointerEvents: 'none', marginTop: -spacing.sm },
});
