import type { Spot } from '@marine/core/shapes/spot';
import { useDeferredValue, useMemo, useState } from 'react';
import { SectionList, StyleSheet, View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { SpotRow } from '@/spots/components/SpotRow';
import { spotMessages } from '@/spots/locales/spotMessages';
import { useSavedSpots } from '@/spots/savedSpots';
import { searchSpots } from '@/spots/spotSearch';
import { useSpotNamer } from '@/spots/spotWords';
import { useWhereabouts } from '@/spots/whereabouts';
import { EmptyState } from '@/ui/EmptyState';
import { GroupTitle } from '@/ui/Group';
import { Sheet, useSheetContentStyle } from '@/ui/sheet/Sheet';
import { TextField } from '@/ui/TextField';
import { SPACE } from '@/ui/theme';

/** One section for each kind, led by that of the best match. */
const inSections = (spots: readonly Spot[]) =>
  [...new Set(spots.map(({ kind }) => kind))]
    .filter((kind) => kind !== 'passage')
    .map((key) => ({
      key,
      data: spots.filter(({ kind }) => kind === key),
    }));

/** Every bundled spot, for those who know a name or cannot use a map. */
export function PlacesScreen() {
  const t = useMessages(spotMessages);
  const saved = useSavedSpots();
  const contentStyle = useSheetContentStyle();
  const [typed, setTyped] = useState('');
  const query = useDeferredValue(typed);
  const here = useWhereabouts();
  const sections = useMemo(() => inSections(searchSpots(query, saved, here)), [query, saved, here]);
  const nameOf = useSpotNamer();

  return (
    <Sheet title={t('all')} ownScrolling>
      <View style={styles.search}>
        <TextField
          label={t('query')}
          placeholder={t('example')}
          value={typed}
          onChangeText={setTyped}
          autoFocus
          autoCorrect={false}
          autoCapitalize="none"
          clearButtonMode="while-editing"
          enterKeyHint="search"
        />
      </View>
      <SectionList
        // A new search starts at the top, with one screenful of rows.
        key={query}
        sections={sections}
        contentContainerStyle={contentStyle}
        initialNumToRender={14}
        windowSize={7}
        stickySectionHeadersEnabled={false}
        keyboardShouldPersistTaps="handled"
        renderSectionHeader={({ section }) => (
          <View style={styles.heading}>
            <GroupTitle>{t(section.key, { count: section.data.length })}</GroupTitle>
          </View>
        )}
        renderItem={({ item, index, section }) => (
          <SpotRow
            spot={item}
            name={nameOf(item)}
            first={index === 0}
            last={index === section.data.length - 1}
          />
        )}
        ListEmptyComponent={
          <EmptyState icon="search" title={t('noMatch')} text={t('noMatchText')} />
        }
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: SPACE.m, paddingBottom: SPACE.s },
  heading: { paddingTop: SPACE.xs, paddingBottom: 6 },
});
