import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, spacing } from '../../constants/theme';

interface ScreenProps {
  children: ReactNode;
  /** A TabHeader or a StackHeader. */
  header?: ReactNode;
  /** The main actions, pinned above the keyboard and the home indicator. */
  footer?: ReactNode;
  /** False gives children the whole body with no padding, for a list or a map. */
  isScrollable?: boolean;
  /** True inside the tab navigator, whose bar already covers the bottom inset. */
  isTab?: boolean;
}

export function Screen({
  children,
  header,
  footer,
  isScrollable = true,
  isTab,
}: ScreenProps): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <View
      style={[styles.screen, { paddingTop: insets.top, paddingBottom: isTab ? 0 : insets.bottom }]}
    >
      {/* Android draws edge to edge and does not resize for the keyboard, so both phones pad. */}
      <KeyboardAvoidingView behavior="padding" style={styles.body}>
        {header}
        {isScrollable ? (
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            {children}
          </ScrollView>
        ) : (
          <View style={styles.body}>{children}</View>
        )}
        {footer && <View style={styles.footer}>{footer}</View>}
      </KeyboardAvoidingView>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.background },
  body: { flex: 1 },
  content: {
    flexGrow: 1,
    gap: spacing.lg,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xs,
    paddingBottom: spacing.xxl,
  },
  footer: {
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
});
