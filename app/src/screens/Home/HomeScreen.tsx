import { useRef, useState, type ReactElement } from 'react';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Button, Column, FloatingButton, PostGrid, Screen } from '../../components';
import { SaveSearchButton } from '../../components/alerts/SaveSearchButton';
import { Logo } from '../../components/basics/Logo';
import type { ListHandle } from '../../components/layout/PagedList';
import { useDebounced } from '../../hooks/useDebounced';
import { useTown } from '../../hooks/useTown';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { useApiList } from '../../services/api';
import { AskButton } from './AskButton';
import { EmptyFeed } from './EmptyFeed';
import type { Filters } from './FilterChips';
import { InboxButton } from './InboxButton';
import { LooseMatches } from './LooseMatches';
import { SearchAndFilters } from './SearchAndFilters';
import { Strips } from './Strips';
import { useFeedItems } from './useFeedItems';
import { useNewPosts } from './useNewPosts';

export default function HomeScreen(): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const town = useTown();
  const [typed, setTyped] = useState('');
  const [filters, setFilters] = useState<Filters>({});
  const keywords = useDebounced(typed.trim());
  const query = { ...filters, q: keywords || undefined };
  const feed = useApiList('feed', { query }, { keepPrevious: true });
  const items = useFeedItems(feed.items, query);
  const [hasNewPosts, forgetNewPosts] = useNewPosts(query, feed.items);
  const grid = useRef<ListHandle>(null);
  const reachedEnd = !feed.isPending && !feed.hasNextPage && !feed.error;
  // An empty search has a button of its own, which the floating one would cover.
  const foundNothing = keywords !== '' && feed.items.length === 0;

  function showNewPosts(): void {
    forgetNewPosts();
    grid.current?.showNewest();
  }

  return (
    <Screen
      title={town?.name ?? t('common.appName')}
      left={
        <View style={{ marginLeft: space.sm }}>
          <Logo size={32} />
        </View>
      }
      news={
        hasNewPosts && (
          <Button small icon="arrow-up" label={t('home.newPosts')} onPress={showNewPosts} />
        )
      }
      actions={
        <>
          <AskButton />
          <InboxButton />
        </>
      }
    >
      <PostGrid
        ref={grid}
        list={{ ...feed, items }}
        header={
          <Column gap="sm" style={{ marginBottom: -space.sm }}>
            <SearchAndFilters
              typed={typed}
              onType={setTyped}
              filters={filters}
              onFilter={setFilters}
            />
            {keywords || filters.category ? (
              <SaveSearchButton keywords={keywords} {...filters} />
            ) : (
              <Strips />
            )}
          </Column>
        }
        empty={<EmptyFeed search={query} onClearFilters={() => setFilters({})} />}
        footer={
          keywords !== '' && reachedEnd && <LooseMatches keywords={keywords} filters={filters} />
        }
      />
      {!foundNothing && (
        <FloatingButton
          label={t('home.newPost')}
          onPress={() => navigation.navigate('CreatePost')}
        />
      )}
    </Screen>
  );
}
