import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Snackbar } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { TOAST_ACTION_DURATION_MS } from '../../constants/config';
import { colors, fonts, radii } from '../../constants/theme';
import type { Toast } from '../../hooks/useToast';
import { Text } from '../ui/Text';

const MESSAGE_DURATION_MS = 3500;
const HEADER_HEIGHT = 60;
// The app has no Paper provider, which would load Paper's themes at start.
const PAPER_THEME = {
  fonts: { labelLarge: { fontFamily: fonts.semibold, fontWeight: 'normal' } },
} as const;

/** Appears below the header, where the keyboard and the main button cannot conflict. */
export function ToastView({ toast, onDismiss }: { toast: Toast; onDismiss(): void }): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <Snackbar
      visible
      theme={PAPER_THEME}
      duration={toast.action ? TOAST_ACTION_DURATION_MS : MESSAGE_DURATION_MS}
      action={toast.action && { ...toast.action, textColor: colors.primary }}
      wrapperStyle={[styles.wrapper, { top: insets.top + HEADER_HEIGHT }]}
      style={styles.toast}
      onDismiss={onDismiss}
    >
      <Text variant="label">{toast.message}</Text>
    </Snackbar>
  );
}

const styles = StyleSheet.create({
  wrapper: { bottom: 'auto' },
  toast: {
    borderRadius: radii.md,
    borderWidth: 1,
    borderColor: colors.borderStrong,
    backgroundColor: colors.surfaceHighest,
  },
});
