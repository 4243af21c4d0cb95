import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import { createContext, use, type ElementType, type ReactElement, type Ref } from 'react';
import { TextInput as NativeTextInput, StyleSheet, type TextInputProps } from 'react-native';

import { colors, fonts, spacing } from '../../constants/theme';
import { MAX_FONT_SCALE } from './Text';

export const IsInSheetContext = createContext(false);

interface ThemedInputProps extends TextInputProps {
  ref?: Ref<NativeTextInput>;
}

/** The themed input of TextField and SearchField. A sheet needs its own, to follow the keyboard. */
export function TextInput({ style, ...props }: ThemedInputProps): ReactElement {
  const Input: ElementType<TextInputProps> = use(IsInSheetContext)
    ? BottomSheetTextInput
    : NativeTextInput;
  return (
    <Input
      keyboardAppearance="dark"
      maxFontSizeMultiplier={MAX_FONT_SCALE}
      placeholderTextColor={colors.textMuted}
      selectionColor={colors.primary}
      style={[styles.input, props.multiline && styles.multiline, style]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  input: {
    flex: 1,
    minWidth: 0,
    alignSelf: 'stretch',
    paddingVertical: spacing.md,
    fontFamily: fonts.regular,
    fontSize: 16,
    color: colors.text,
  },
  multiline: { minHeight: 96, textAlignVertical: 'top' },
});
