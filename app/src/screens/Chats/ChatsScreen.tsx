import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  EmptyState,
  Icon,
  PagedList,
  Screen,
  SearchField,
  Text,
  Touchable,
} from '../../components';
import { useDebounced } from '../../hooks/useDebounced';
import { useT } from '../../libs/i18n';
import { size, space } from '../../libs/theme';
import { useApiList } from '../../services/api';
import { ChatRow } from './ChatRow';
import { toEntries, type Entry } from './entries';

/** A shorter list is taken in at a glance. */
const SEARCH_FROM = 6;

function Fold({ open, onPress }: { open: boolean; onPress: () => void }): ReactElement {
  const t = useT();
  return (
    <Touchable aria-expanded={open} onPress={onPress} style={styles.fold}>
      <Text variant="cardTitle" color="muted">
        {t('chat.shelves.finished')}
      </Text>
      <Icon name={open ? 'chevron-up' : 'chevron-down'} color="muted" />
    </Touchable>
  );
}

export default function ChatsScreen(): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const [typed, setTyped] = useState('');
  const [unfolded, setUnfolded] = useState(false);
  const q = useDebounced(typed.trim());
  const chats = useApiList('myThreads', q ? { query: { q } } : {}, { keepPrevious: true });
  const showsFinished = unfolded || q !== '';
  const restIsFolded = !showsFinished && chats.items.at(-1)?.shelf === 'finished';

  function renderEntry(entry: Entry): ReactElement {
    if (entry.row) return <ChatRow row={entry.row} />;
    if (entry.shelf === 'finished' && !q)
      return <Fold open={unfolded} onPress={() => setUnfolded(!unfolded)} />;
    return (
      <Text role="heading" aria-level={2} variant="cardTitle" color="muted">
        {t(`chat.shelves.${entry.shelf}`)}
      </Text>
    );
  }

  const browse = { label: t('chat.browse'), onPress: () => navigate('Tabs', { screen: 'Home' }) };
  return (
    <Screen title={t('common.tabs.Chats')} offlineText={t('chat.offline')}>
      <PagedList
        list={{
          ...chats,
          items: toEntries(chats.items, showsFinished),
          loadMore: restIsFolded ? () => undefined : chats.loadMore,
        }}
        renderItem={renderEntry}
        header={
          (chats.items.length >= SEARCH_FROM || typed !== '' || q !== '') && (
            <SearchField label={t('chat.search')} value={typed} onChangeText={setTyped} />
          )
        }
        empty={
          q ? (
            <EmptyState icon="magnify" title={t('chat.noneFound')} hint={t('chat.noneFoundHint')} />
          ) : (
            <EmptyState
              icon="chat-outline"
              title={t('chat.emptyTitle')}
              hint={t('chat.emptyHint')}
              action={browse}
            />
          )
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  fold: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.xs },
});
