import { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import type { ReactElement, ReactNode } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { spacing } from '../../constants/theme';
import { Column } from './Layout';
import { SheetHeader, SheetModal, type SheetControlProps } from './SheetModal';
import { SheetPortal } from './SheetPortal';

export interface SheetProps extends SheetControlProps {
  title: string;
  children?: ReactNode;
}

/** A bottom sheet as tall as its content, which scrolls when it exceeds the screen. */
export function Sheet(props: SheetProps): ReactElement {
  return (
    <SheetPortal isOpen={props.isOpen}>
      <ScrollSheetModal {...props} />
    </SheetPortal>
  );
}

function ScrollSheetModal({ isOpen, onClose, title, children }: SheetProps): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <SheetModal isOpen={isOpen} onClose={onClose}>
      <BottomSheetScrollView keyboardShouldPersistTaps="handled">
        <Column
          gap="lg"
          style={{ paddingHorizontal: spacing.lg, paddingBottom: insets.bottom + spacing.xl }}
        >
          <SheetHeader title={title} onClose={onClose} />
          {children}
        </Column>
      </BottomSheetScrollView>
    </SheetModal>
  );
}
