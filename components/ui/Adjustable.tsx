import type { ReactElement } from 'react';
import { View, type AccessibilityActionEvent, type ViewProps } from 'react-native';

import { clampValue } from '../../domain/arithmetic';

const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

interface AdjustableProps extends ViewProps {
  label: string;
  /** An integer from 0 to maxValue. */
  value: number;
  maxValue: number;
  valueText: string;
  onChange(value: number): void;
}

/** Presents a control that is dragged as one that a screen reader changes in steps of 1. */
export function Adjustable({
  label,
  value,
  maxValue,
  valueText,
  onChange,
  children,
  ...viewProps
}: AdjustableProps): ReactElement {
  function handleAction({ nativeEvent }: AccessibilityActionEvent): void {
    const step = nativeEvent.actionName === 'increment' ? 1 : -1;
    onChange(clampValue(value + step, 0, maxValue));
  }

  return (
    <View
      accessible
      // On iOS, role="slider" does not set the trait that enables VoiceOver's swipes.
      accessibilityRole="adjustable"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={maxValue}
      aria-valuenow={value}
      aria-valuetext={valueText}
      accessibilityActions={ACTIONS}
      onAccessibilityAction={handleAction}
      {...viewProps}
    >
      <View aria-hidden>{children}</View>
    </View>
  );
}
