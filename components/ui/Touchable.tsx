import { use, type ReactElement } from 'react';
import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

import { useServices } from '../../hooks/useServices';
import { IsHiddenContext } from './Prerender';

interface TouchableProps extends Omit<PressableProps, 'style' | 'onPress'> {
  style?: StyleProp<ViewStyle>;
  onPress(): void;
}

/** The base of every control: a button role, a pressed and a disabled look, and a light haptic. */
export function Touchable({ style, onPress, disabled, ...props }: TouchableProps): ReactElement {
  const { haptics } = useServices();
  const isHidden = use(IsHiddenContext);
  return (
    <Pressable
      role="button"
      disabled={disabled}
      tabIndex={isHidden ? -1 : undefined}
      style={({ pressed }) => [style, pressed && styles.pressed, disabled && styles.disabled]}
      onPress={() => {
        haptics.playTap();
        onPress();
      }}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  pressed: { opacity: 0.7 },
  disabled: { opacity: 0.5 },
});
