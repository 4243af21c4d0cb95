import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { PanResponder, StyleSheet, View, type GestureResponderEvent } from 'react-native';

import { colors, radii, spacing } from '../../constants/theme';
import { clampValue } from '../../domain/arithmetic';
import type { BiteWindow } from '../../domain/scoring/bestWindow';
import type { BiteHour } from '../../domain/scoring/biteOutlook';
import { useOutlookFormatters } from '../../hooks/today/useOutlookFormatters';
import { Adjustable } from '../ui/Adjustable';
import { Text } from '../ui/Text';
import { BiteCurve } from './BiteCurve';
import { findHourIndex, plotScores } from './chartGeometry';

const CHART_HEIGHT = 112;
const MARKER_LABEL_SIZE = 28;
const HOURS_PER_AXIS_LABEL = 12;
const NO_BREAK_SPACE = '\u00A0';
/** Below the distance at which a ScrollView takes over a touch. */
const MIN_DRAG_DISTANCE = 4;

interface BiteChartProps {
  hours: readonly BiteHour[];
  bestWindow: BiteWindow;
  markedHour: BiteHour;
  /** The distance of the chart from the screen's left edge. */
  pageX: number;
  width: number;
  onSelectHour(startTime: number): void;
}

/** The bite score of each hour. Touching or dragging across it selects an hour. */
export function BiteChart({
  hours,
  bestWindow,
  markedHour,
  pageX,
  width,
  onSelectHour,
}: BiteChartProps): ReactElement {
  const { t } = useTranslation('today');
  const { formatHour, formatWeekday } = useOutlookFormatters();
  const points = plotScores(
    hours.map((hour) => hour.score),
    width,
    CHART_HEIGHT,
  );
  const markedIndex = hours.indexOf(markedHour);
  const marker = points[markedIndex] ?? [0, 0];
  const markerLabelPosition = {
    left: clampValue(marker[0] - MARKER_LABEL_SIZE / 2, 0, width - MARKER_LABEL_SIZE),
    top: marker[1] - spacing.xl,
  };

  /** A narrow label wraps only after its weekday. */
  function formatAxisLabel(time: number): string {
    return `${formatWeekday(time)} ${formatHour(time).replace(' ', NO_BREAK_SPACE)}`;
  }

  function selectIndex(index: number): void {
    const hour = hours[index];
    if (hour) onSelectHour(hour.startTime);
  }

  // On Android, locationX is relative to whichever view is under the finger during a drag.
  function selectTouchedHour({ nativeEvent }: GestureResponderEvent): void {
    selectIndex(findHourIndex(nativeEvent.pageX - pageX, width, hours.length));
  }

  // Taking a horizontal drag keeps Android's ScrollView from ending it when the finger drifts.
  const { panHandlers } = PanResponder.create({
    onMoveShouldSetPanResponder: (_event, { dx, dy }) =>
      Math.abs(dx) > Math.max(Math.abs(dy), MIN_DRAG_DISTANCE),
    onPanResponderMove: selectTouchedHour,
    onPanResponderRelease: selectTouchedHour,
  });

  return (
    <Adjustable
      label={t('bite.chartLabel')}
      value={markedIndex}
      maxValue={hours.length - 1}
      valueText={`${formatAxisLabel(markedHour.startTime)}, ${markedHour.score}`}
      onChange={selectIndex}
      {...panHandlers}
    >
      <View onStartShouldSetResponder={() => true} onResponderRelease={selectTouchedHour}>
        <BiteCurve
          hours={hours}
          points={points}
          bestWindow={bestWindow}
          marker={marker}
          width={width}
          height={CHART_HEIGHT}
        />
        <Text
          isCentered
          variant="small"
          allowFontScaling={false}
          style={[styles.markerLabel, markerLabelPosition]}
        >
          {markedHour.score}
        </Text>
        <View style={styles.axis}>
          {hours
            .filter((_, index) => index % HOURS_PER_AXIS_LABEL === 0)
            .map(({ startTime }, index) => (
              <Text
                key={startTime}
                isFlexible
                variant="small"
                color="textMuted"
                maxFontSizeMultiplier={1.3}
                style={styles.axisLabel}
              >
                {index === 0 ? t('bite.now') : formatAxisLabel(startTime)}
              </Text>
            ))}
        </View>
      </View>
    </Adjustable>
  );
}

const styles = StyleSheet.create({
  markerLabel: {
    position: 'absolute',
    width: MARKER_LABEL_SIZE,
    borderRadius: radii.sm,
    backgroundColor: colors.scrim,
  },
  axis: { flexDirection: 'row', borderTopWidth: 1, borderTopColor: colors.borderStrong },
  axisLabel: {
    paddingTop: spacing.xs,
    paddingLeft: spacing.xs,
    borderLeftWidth: 1,
    borderLeftColor: colors.borderStrong,
  },
});
