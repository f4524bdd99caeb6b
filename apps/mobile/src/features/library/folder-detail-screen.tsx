import { useLayoutEffect, useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';
import { BOOKMARKED, type SavedSentence } from '../../records/types';
import { useAppDispatch } from '../../state/root-reducer';
import { Button } from '../../ui/button';
import { EmptyState, QueryPlaceholder } from '../../ui/placeholders';
import type { ScreenProps } from '../../ui/routes';
import { space, useColors } from '../../ui/theme';
import { playFolder } from '../review';
import { useBookmarkMutation, useFolderSentencesInfiniteQuery, useLibraryQuery } from './queries';
import { SavedSentenceCard } from './saved-sentence-card';
import { SentenceMenu } from './sentence-menu';

export function FolderDetailScreen({ navigation, route }: ScreenProps<'FolderDetail'>): ReactNode {
  const { folderId } = route.params;
  const { t } = useTranslation('library');
  const colors = useColors();
  const dispatch = useAppDispatch();
  const query = useFolderSentencesInfiniteQuery(folderId);
  const sentences = useMemo(() => query.data?.pages.flat(), [query.data]);
  const [bookmark] = useBookmarkMutation();
  const [menuSentence, setMenuSentence] = useState<SavedSentence>();

  const isBookmarked = folderId === BOOKMARKED;
  const folder = useLibraryQuery().data?.folders.find(({ id }) => id === folderId);
  const title = isBookmarked ? t('bookmarked') : (folder?.name ?? '');
  useLayoutEffect(() => navigation.setOptions({ title }), [navigation, title]);

  function playAll(): void {
    void dispatch(playFolder(folderId));
    navigation.navigate('Review');
  }

  if (!sentences) return <QueryPlaceholder query={query} />;
  return (
    <>
      <FlatList
        data={sentences}
        renderItem={({ item }) => (
          <SavedSentenceCard sentence={item} onBookmark={bookmark} onMenu={setMenuSentence} />
        )}
        initialNumToRender={6}
        windowSize={9}
        contentContainerStyle={styles.list}
        onEndReached={() => query.hasNextPage && !query.isError && void query.fetchNextPage()}
        ListFooterComponent={query.isError ? <QueryPlaceholder query={query} /> : null}
        ListEmptyComponent={
          <EmptyState
            icon={isBookmarked ? 'star-outline' : 'folder-outline'}
            title={t('empty')}
            detail={t(isBookmarked ? 'emptyBookmarkedDetail' : 'emptyFolderDetail')}
          />
        }
      />
      <View style={[styles.footer, { borderColor: colors.divider }]}>
        <Button
          icon="play"
          label={t('playAll')}
          disabled={sentences.length === 0}
          onPress={playAll}
        />
      </View>
      {menuSentence && (
        <SentenceMenu sentence={menuSentence} onClose={() => setMenuSentence(undefined)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  list: { flexGrow: 1, gap: space.md, padding: space.lg },
  footer: { borderTopWidth: 1, paddingHorizontal: space.lg, paddingVertical: space.md },
});
