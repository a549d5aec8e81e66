import type { ReactElement, Ref } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

export interface ListHandle {
  toTop(): void;
}

export interface ListProps<T> {
  ref?: Ref<ListHandle>;
  items: readonly T[];
  /** Runs only for the rows in and near the view. */
  row: (item: T) => ReactElement;
  /** About how many fill a phone's screen. */
  rowsToScreen: number;
  header?: ReactElement;
  footer?: ReactElement;
  empty?: ReactElement;
  /** Of all that scrolls. */
  style?: StyleProp<ViewStyle>;
}

/** An item with neither an id nor a key goes by its place. */
export function keyOf(item: unknown, index: number): string {
  const { id, key } = item as { id?: string; key?: string };
  return id ?? key ?? String(index);
}
