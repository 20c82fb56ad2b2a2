import { useRef, useState, type ReactElement } from 'react';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Column, FloatingButton, IconButton, PostGrid, Screen } from '../../components';
import { Logo } from '../../components/basics/Logo';
import type { ListHandle } from '../../components/layout/PagedList';
import { useDebounced } from '../../hooks/useDebounced';
import { useTown } from '../../hooks/useTown';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { useApiList } from '../../services/api';
import { SaveSearchButton } from '../../components/alerts/SaveSearchButton';
import { InboxButton } from '../Inbox/InboxButton';
import { EmptyFeed } from './EmptyFeed';
import type { Filters } from './FilterChips';
import { LooseMatches } from './LooseMatches';
import { NewPostsPill } from './NewPostsPill';
import { SearchAndFilters } from './SearchAndFilters';
import { Strips } from './Strips';

export default function HomeScreen(): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const town = useTown();
  const [typed, setTyped] = useState('');
  const [filters, setFilters] = useState<Filters>({});
  const keywords = useDebounced(typed.trim());
  const query = { ...filters, q: keywords || undefined };
  const feed = useApiList('feed', { query }, { keepPrevious: true });
  const grid = useRef<ListHandle>(null);
  const reachedEnd = !feed.isPending && !feed.hasNextPage && !feed.error;
  // An empty search has a button of its own, which the floating one would cover.
  const foundNothing = keywords !== '' && feed.items.length === 0;

  return (
    <Screen
      title={town?.name ?? t('common.appName')}
      left={
        <View style={{ marginLeft: space.sm }}>
          <Logo size={32} />
        </View>
      }
      actions={
        <>
          <IconButton
            icon="bullhorn-outline"
            label={t('home.ask')}
            onPress={() => navigation.navigate('CreateWanted')}
          />
          <InboxButton />
        </>
      }
    >
      <PostGrid
        ref={grid}
        list={feed}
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
      <NewPostsPill search={query} shown={feed.items} onPress={() => grid.current?.showNewest()} />
      {!foundNothing && (
        <FloatingButton
          label={t('home.newPost')}
          onPress={() => navigation.navigate('CreatePost')}
        />
      )}
    </Screen>
  );
}
