import { useState, type ReactElement } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { ListRow } from '../list-row';
import { SearchField } from './search-field';
import { Sheet } from '../sheet';
import { Note } from '../text';
import { SPACE } from '../theme';

interface Props<T> {
  title: string;
  placeholder: string;
  search: (query: string) => T[];
  describe: (item: T) => { title: string; note: string };
  onPick: (item: T) => void;
  onClose: () => void;
}

/** Searches a catalogue. Picking closes it. */
export function PickerSheet<T>({
  title,
  placeholder,
  search,
  describe,
  onPick,
  onClose,
}: Props<T>): ReactElement {
  const [query, setQuery] = useState('');
  const list = (
    <FlatList
      data={search(query)}
      initialNumToRender={14}
      windowSize={3}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.list}
      ListEmptyComponent={
        <Note>
          Nothing in the catalogue matches. Try fewer words, or close this and type the figures
          yourself.
        </Note>
      }
      renderItem={({ item }) => (
        <ListRow
          {...describe(item)}
          trailing={null}
          onPress={() => {
            onPick(item);
            onClose();
          }}
        />
      )}
    />
  );
  return (
    <Sheet title={title} onClose={onClose} list={list}>
      <SearchField
        autoFocus
        label="Search"
        placeholder={placeholder}
        value={query}
        onChangeText={setQuery}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.xs, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.lg },
});
