import { orderBy } from 'es-toolkit/array/orderBy';
import { deburr } from 'es-toolkit/string/deburr';
import Folder from 'lucide-react-native/icons/folder';
import Search from 'lucide-react-native/icons/search';
import SearchX from 'lucide-react-native/icons/search-x';
import { useMemo, useState, type ReactNode } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import type { SavedProject } from '../../core/project/savedProject';
import { useAppState } from '../../state/hooks';
import { EmptyState } from '../../ui/EmptyState';
import { Icon } from '../../ui/Icon';
import { useLocale } from '../../ui/LocaleContext';
import { TextField } from '../../ui/TextField';
import { space } from '../../ui/theme';
import { ProjectRow } from './ProjectRow';

const RENDERED_VIEWPORT_COUNT = 7;

interface ProjectListProps {
  /** Above the search field. It is hidden during a search, so the keyboard covers fewer matches. */
  header: ReactNode;
  onLoad(project: SavedProject): void;
  onOpenMenu(project: SavedProject): void;
}

/** Matches every word of `query`, in any order, ignoring case and accents. */
function filterProjects(projects: SavedProject[], query: string): SavedProject[] {
  if (query === '') return projects;
  const words = deburr(query).toLowerCase().split(/\s+/);
  return projects.filter((project) => {
    const name = deburr(project.name).toLowerCase();
    return words.every((word) => name.includes(word));
  });
}

function RowSeparator() {
  return <View style={styles.separator} />;
}

export function ProjectList({ header, onLoad, onOpenMenu }: ProjectListProps) {
  const { t } = useLocale();
  const projects = useAppState((state) => state.savedProjects);
  const [query, setQuery] = useState('');
  const sortedProjects = useMemo(() => orderBy(projects, ['savedAt'], ['desc']), [projects]);
  const isSearching = query !== '';

  return (
    <FlatList
      data={filterProjects(sortedProjects, query)}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => (
        <ProjectRow
          project={item}
          onLoad={() => onLoad(item)}
          onOpenMenu={() => onOpenMenu(item)}
        />
      )}
      ItemSeparatorComponent={RowSeparator}
      ListHeaderComponent={
        <View style={styles.header}>
          {!isSearching && header}
          {(projects.length > 0 || isSearching) && (
            <TextField
              label={t('common.search')}
              value={query}
              onChangeText={setQuery}
              suffix={
                <View style={styles.searchIcon}>
                  <Icon source={Search} color="mutedText" size={20} />
                </View>
              }
              inputMode="search"
              autoCapitalize="none"
              autoCorrect={false}
            />
          )}
        </View>
      }
      ListEmptyComponent={
        isSearching ? (
          <EmptyState icon={SearchX} message={t('projects.noMatches')} />
        ) : (
          <EmptyState icon={Folder} message={t('projects.empty')} />
        )
      }
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      windowSize={RENDERED_VIEWPORT_COUNT}
      // Clipping, which is on by default on Android, takes the focus from the search field.
      removeClippedSubviews={false}
    />
  );
}

const styles = StyleSheet.create({
  header: { gap: space.md, paddingBottom: space.md },
  searchIcon: { paddingHorizontal: space.md },
  separator: { height: space.sm },
});
