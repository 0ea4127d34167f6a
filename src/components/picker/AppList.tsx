import { useCallback, useMemo, useState, type ReactElement } from 'react';
import { FlatList, StyleSheet, View, type ListRenderItem } from 'react-native';
import { useStore } from 'zustand';

import { space } from '@/design/tokens';
import { t } from '@/i18n';
import { searchApps, type ListedApp } from '@/services/apps/appList';
import type { PickerStore } from '@/stores/pickerDraft';

import { EmptyList } from './EmptyList';
import { PickerRow } from './PickerRow';
import { SearchBox } from './SearchBox';
import { Note, SectionLabel } from '../ui/AppText';

/** A heading, or an app. */
type Item = string | ListedApp;

const keyOf = (item: Item): string => (typeof item === 'string' ? item : item.packageName);

function withHeadings(apps: readonly ListedApp[]): Item[] {
  return apps.flatMap((app, index) => {
    const startsSection = app.section !== apps[index - 1]?.section;
    return startsSection ? [t(`picker.sections.${app.section}`), app] : [app];
  });
}

export function AppList({ draft }: { draft: PickerStore }): ReactElement {
  const apps = useStore(draft, (state) => state.apps);
  const [query, setQuery] = useState('');
  // Results stand alone, since an open keyboard leaves room for only a few rows.
  const isSearching = query.trim() !== '';
  const items = useMemo(
    () => (isSearching ? searchApps(apps, query) : withHeadings(apps)),
    [apps, isSearching, query],
  );

  const renderItem: ListRenderItem<Item> = useCallback(
    ({ item }) =>
      typeof item === 'string' ? (
        <View style={styles.heading}>
          <SectionLabel>{item}</SectionLabel>
        </View>
      ) : (
        <PickerRow app={item} draft={draft} />
      ),
    [draft],
  );

  return (
    <>
      <SearchBox query={query} onChange={setQuery} />
      <FlatList
        // A new search starts at the top.
        key={query}
        testID="app-list"
        tabIndex={0}
        data={items}
        keyExtractor={keyOf}
        renderItem={renderItem}
        windowSize={5}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        ListHeaderComponent={
          isSearching ? null : <Note style={styles.heading}>{t('picker.scope')}</Note>
        }
        ListEmptyComponent={<EmptyList query={query} />}
      />
    </>
  );
}

const styles = StyleSheet.create({
  heading: { paddingTop: space.sm },
  content: {
    paddingHorizontal: space.side,
    paddingBottom: space.lg,
  },
});
