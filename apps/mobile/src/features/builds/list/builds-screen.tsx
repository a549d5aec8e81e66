import { router } from 'expo-router';
import { useMemo, useState, type ReactElement } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { bows, builds } from '@/db/library';
import { newestFirst, type BuildRecord } from '@/db/records';
import { RecommenderEntry } from './recommender-entry';
import { ImportButton } from '@/shared/backup/import-button';
import { Button } from '@/ui/button';
import { EmptyState } from '@/ui/empty-state';
import { Screen, screenContent } from '@/ui/screen';
import { SearchField } from '@/ui/form/search-field';
import { SPACE } from '@/ui/theme';
import { ArrowDrawing } from '@/shared/builds/arrow-drawing';
import { BuildMenu } from '../build-menu';
import { BuildCard } from './build-card';
import { filterBuilds } from '@/shared/builds/filter-builds';
import { UnsavedEdits } from './unsaved-edits';

export function BuildsScreen(): ReactElement {
  const allBuilds = builds.useAll();
  const allBows = bows.useAll();
  const [query, setQuery] = useState('');
  const [menuFor, setMenuFor] = useState<BuildRecord>();
  const sorted = useMemo(() => newestFirst(allBuilds), [allBuilds]);
  const found = useMemo(() => filterBuilds(sorted, allBows, query), [sorted, allBows, query]);

  const newBuild = (): void =>
    router.push(allBows.size > 0 ? '/builds/new' : '/bows/new?then=build');
  const header = (
    <>
      <UnsavedEdits />

      {sorted.length > 0 && (
        <SearchField
          label="Search builds"
          placeholder="Name, bow or shaft"
          value={query}
          onChangeText={setQuery}
        />
      )}
    </>
  );
  const empty =
    sorted.length > 0 ? (
      <EmptyState title="No build matches" text="Try fewer words.">
        <Button kind="tonal" label="Show all builds" onPress={() => setQuery('')} />
      </EmptyState>
    ) : (
      <EmptyState
        picture={<ArrowDrawing />}
        title="No builds yet"
        text="A build is one arrow on one bow. Enter yours to see whether it is safe, and whether it works."
      >
        <ImportButton kind="text" />
      </EmptyState>
    );

  return (
    <Screen
      kind="tab"
      title="Builds"
      scroll={false}
      actions={
        sorted.length > 1 && (
          <Button
            kind="text"
            icon="compare-horizontal"
            label="Compare"
            onPress={() => router.push('/compare')}
          />
        )
      }
      footer={<Button icon="plus" label="New build" onPress={newBuild} />}
    >
      <FlatList
        data={found}
        initialNumToRender={6}
        windowSize={5}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={screenContent}
        ListHeaderComponent={header}
        ListHeaderComponentStyle={styles.header}
        ListEmptyComponent={empty}
        ListFooterComponent={allBows.size > 0 ? RecommenderEntry : null}
        renderItem={({ item }) => <BuildCard build={item} onMenu={setMenuFor} />}
      />
      {menuFor && <BuildMenu build={menuFor} onClose={() => setMenuFor(undefined)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ header: { gap: SPACE.md } });
