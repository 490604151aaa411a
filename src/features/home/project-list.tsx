import { FlashList } from '@shopify/flash-list';
import { useMemo, useState, type ReactElement } from 'react';

import { EmptyState } from '@/components/ui/empty-state';
import { YStack } from '@/components/ui/stack';
import { SPACE } from '@/constants/theme';
import { CreateAll } from '@/domain/analysis/create-all';
import type { Project } from '@/domain/projects/project';
import { selectProjects } from '@/domain/projects/projects-slice';
import { useAppSelector } from '@/store/hooks';

import { matching, sorted } from './arrange';
import { CountAndSort, SearchBox } from './list-tools';
import { ProjectRow } from './project-row';
import { UnlockBanner } from './unlock-banner';
import { useProjectActions } from './use-project-actions';

/** About where the songs no longer fit on a phone's screen. */
const SEARCH_FROM = 7;

/** Each row follows its own project, so an analysis's progress need not sort the list again. */
function haveSameNames(before: Project[], after: Project[]): boolean {
  const isSame = (one: Project, other: Project): boolean =>
    one.id === other.id && one.title === other.title && one.artist === other.artist;
  return before.length === after.length && before.every((project, index) => isSame(project, after[index]));
}

export function ProjectList(): ReactElement {
  const projects = useAppSelector(selectProjects, haveSameNames);
  const sort = useAppSelector((state) => state.preferences.librarySort);
  const [search, setSearch] = useState('');
  const inOrder = useMemo(() => sorted(projects, sort), [projects, sort]);
  const ids = useMemo(() => matching(inOrder, search).map(({ id }) => id), [inOrder, search]);
  const { act, overlays } = useProjectActions();
  const isSearching = search !== '';
  const isSortable = projects.length > 1;

  return (
    <>
      <FlashList
        data={ids}
        keyExtractor={(id) => id}
        renderItem={({ item }) => <ProjectRow id={item} onAction={act} />}
        ListHeaderComponent={
          <YStack gap="$sm" paddingBottom={isSortable ? '$xs' : '$md'}>
            {(isSearching || projects.length >= SEARCH_FROM) && (
              <SearchBox value={search} onChange={setSearch} />
            )}
            {/* They make way for what is found, which the keyboard leaves little room. */}
            {!isSearching && <UnlockBanner />}
            {!isSearching && <CreateAll />}
            {isSortable && <CountAndSort count={ids.length} isSearching={isSearching} />}
          </YStack>
        }
        ListEmptyComponent={
          <EmptyState
            icon="search"
            title="No song matches"
            message="Try a part of the title or the artist."
          />
        }
        keyboardShouldPersistTaps="handled"
        // A new song goes on top, and must be seen there.
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm }}
      />
      {overlays}
    </>
  );
}
