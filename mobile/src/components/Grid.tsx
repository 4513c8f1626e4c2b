import type { ReactElement } from 'react';
import { FlatList, type FlatListProps, StyleSheet, View } from 'react-native';
import { useCramped } from '../styles/textSize.tsx';
import { space } from '../styles/theme.ts';

export interface GridProps<Item> extends Omit<FlatListProps<Item>, 'renderItem'> {
  renderCell: (item: Item) => ReactElement;
}

/** Two columns, or one where large text needs the width. */
export function Grid<Item extends { id: string }>({ renderCell, ...list }: GridProps<Item>) {
  const columns = useCramped() ? 1 : 2;
  return (
    <FlatList
      key={columns}
      numColumns={columns}
      keyExtractor={({ id }) => id}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      columnWrapperStyle={columns > 1 ? styles.row : undefined}
      renderItem={({ item }) => <View style={columns > 1 && styles.half}>{renderCell(item)}</View>}
      {...list}
    />
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, gap: space.md, padding: space.gutter, paddingTop: space.sm },
  row: { justifyContent: 'space-between' },
  half: { width: '48.3%' },
});
