import {
  BottomSheetBackdrop,
  BottomSheetModal,
  type BottomSheetBackdropProps,
} from '@gorhom/bottom-sheet';
import { use, useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  AccessibilityInfo,
  BackHandler,
  Keyboard,
  StyleSheet,
  View,
  type ViewProps,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, radii, spacing } from '../../constants/theme';
import { IconButton } from './IconButton';
import { Row } from './Layout';
import { IsTopSheetContext } from './SheetPortal';
import { Text } from './Text';
import { IsInSheetContext } from './TextInput';

export interface SheetControlProps {
  isOpen: boolean;
  /** Called when the angler closes the sheet, and not when isOpen is set to false. */
  onClose(): void;
}

interface SheetModalProps extends SheetControlProps {
  /** True for the full height; false for the height of children. */
  isTall?: boolean;
  children: ReactNode;
}

const TALL_SNAP_POINTS = ['100%'];

/**
 * The base of Sheet and ListSheet. Its children render in a portal at the root, where the contexts
 * of the screen (route parameters, focus, Formik) are not available.
 */
export function SheetModal({ isOpen, onClose, isTall, children }: SheetModalProps): ReactElement {
  const modalRef = useRef<BottomSheetModal>(null);
  const isOpenRef = useRef(false);
  const insets = useSafeAreaInsets();
  const isTopSheet = use(IsTopSheetContext);

  useEffect(() => {
    if (!isOpen) return;
    const modal = modalRef.current;
    isOpenRef.current = true;
    // A sheet avoids only the keyboard of its own inputs; any other would cover it.
    Keyboard.dismiss();
    modal?.present();
    const backSubscription = BackHandler.addEventListener('hardwareBackPress', () => {
      modal?.dismiss();
      return true;
    });
    return () => {
      backSubscription.remove();
      const isStillPresented = isOpenRef.current;
      isOpenRef.current = false;
      if (isStillPresented) modal?.dismiss();
    };
  }, [isOpen]);

  function handleDismiss(): void {
    if (!isOpenRef.current) return;
    isOpenRef.current = false;
    onClose();
  }

  return (
    <BottomSheetModal
      ref={modalRef}
      // An accessible container would hide the sheet's controls from VoiceOver.
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
      stackBehavior="push"
      enableDynamicSizing={!isTall}
      snapPoints={isTall ? TALL_SNAP_POINTS : undefined}
      topInset={insets.top + spacing.xl}
      keyboardBehavior={isTall ? 'extend' : 'interactive'}
      keyboardBlurBehavior="restore"
      backdropComponent={Backdrop}
      backgroundComponent={Background}
      handleComponent={Handle}
      onDismiss={handleDismiss}
    >
      <View
        collapsable={false}
        aria-hidden={!isTopSheet}
        style={styles.content}
        onAccessibilityEscape={onClose}
      >
        <IsInSheetContext value>{children}</IsInSheetContext>
      </View>
    </BottomSheetModal>
  );
}

export function SheetHeader({ title, onClose }: { title: string; onClose(): void }): ReactElement {
  const { t } = useTranslation();
  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(title);
  }, [title]);
  return (
    <Row>
      <Text isFlexible role="heading" variant="heading">
        {title}
      </Text>
      <IconButton icon="close" label={t('close')} onPress={onClose} />
    </Row>
  );
}

/** A screen reader has the Close button instead. */
function Backdrop(props: BottomSheetBackdropProps): ReactElement {
  return (
    <View aria-hidden style={[StyleSheet.absoluteFill, styles.backdrop]}>
      <BottomSheetBackdrop {...props} appearsOnIndex={0} disappearsOnIndex={-1} opacity={0.65} />
    </View>
  );
}

function Background({ style }: Pick<ViewProps, 'style'>): ReactElement {
  return <View style={[style, styles.background]} />;
}

function Handle(): ReactElement {
  return <View style={styles.handle} />;
}

const styles = StyleSheet.create({
  content: { flex: 1 },
  backdrop: { pointerEvents: 'box-none' },
  background: {
    pointerEvents: 'none',
    borderTopLeftRadius: radii.panel,
    borderTopRightRadius: radii.panel,
    backgroundColor: colors.surface,
  },
  handle: {
    alignSelf: 'center',
    width: 40,
    height: 4,
    marginVertical: spacing.sm,
    borderRadius: radii.full,
    backgroundColor: colors.borderStrong,
  },
});
