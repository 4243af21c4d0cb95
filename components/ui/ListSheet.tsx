import { BottomSheetFlatList } from '@gorhom/bottom-sheet';
import type { ReactElement } from 'react';
import { StyleSheet, type FlatListProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { spacing } from '../../constants/theme';
import { Column } from './Layout';
import type { SheetProps } from './Sheet';
import { SheetHeader, SheetModal } from './SheetModal';
import { SheetPortal } from './SheetPortal';

type ListProps<Item> = Pick<
  FlatListProps<Item>,
  | 'data'
  | 'renderItem'
  | 'keyExtractor'
  | 'numColumns'
  | 'columnWrapperStyle'
  | 'ListEmptyComponent'
  | 'ListHeaderComponent'
  | 'ListFooterComponent'
>;

/** A full-height bottom sheet with a virtualised list. children, such as a search, stay above it. */
export function ListSheet<Item>(props: SheetProps & ListProps<Item>): ReactElement {
  return (
    <SheetPortal isOpen={props.isOpen}>
      <ListSheetModal {...props} />
    </SheetPortal>
  );
}

function ListSheetModal<Item>({
  isOpen,
  onClose,
  title,
  children,
  ...listProps
}: SheetProps & ListProps<Item>): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <SheetModal isTall isOpen={isOpen} onClose={onClose}>
      <Column gap="md" style={styles.header}>
        <SheetHeader title={title} onClose={onClose} />
        {children}
      </Column>
      <BottomSheetFlatList
        keyboardShouldPersistTaps="handled"
        windowSize={5}
        contentContainerStyle={{ paddingBottom: insets.bottom + spacing.xl }}
        {...listProps}
      />
    </SheetModal>
  );
}

const styles = StyleSheet.create({
  header: { paddingHorizontal: spacing.lg, paddingBottom: spacing.md },
});
