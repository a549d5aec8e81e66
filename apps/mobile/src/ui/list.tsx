import { useCallback, useImperativeHandle, useRef, type ReactElement } from 'react';
import { FlatList } from 'react-native';
import { keyOf, type ListProps } from './list-props';
import { scrollingPart } from './plain';

/** Fills its parent, and draws only the rows in and near the view. */
export function List<T>(props: ListProps<T>): ReactElement {
  const { ref, items, row, rowsToScreen, header, footer, empty, style } = props;
  const list = useRef<FlatList<T>>(null);
  useImperativeHandle(ref, () => ({
    toTop: () => list.current?.scrollToOffset({ offset: 0, animated: false }),
  }));
  return (
    <FlatList
      ref={list}
      data={items}
      renderItem={useCallback(({ item }: { item: T }) => row(item), [row])}
      keyExtractor={keyOf}
      initialNumToRender={rowsToScreen}
      maxToRenderPerBatch={rowsToScreen}
      windowSize={5}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      style={scrollingPart}
      contentContainerStyle={style}
      ListHeaderComponent={header}
      ListFooterComponent={footer}
      ListEmptyComponent={empty}
    />
  );
}
