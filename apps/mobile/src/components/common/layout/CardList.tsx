// A lazily drawn list of cards, which opens as fast with thousands as with a few.
import { FlatList, StyleSheet, type FlatListProps } from 'react-native';
import { size, space } from '../../../constants/theme';

export function CardList<Item>(props: FlatListProps<Item>) {
  return (
    <FlatList
      initialNumToRender={8}
      maxToRenderPerBatch={6}
      windowSize={5}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      contentContainerStyle={styles.content}
      ListHeaderComponentStyle={styles.header}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  // The last card scrolls clear of the add button.
  content: {
    flexGrow: 1,
    gap: space.md,
    padding: space.lg,
    paddingTop: space.sm,
    paddingBottom: size.addButton + space.xxl,
  },
  header: { gap: space.md },
});
