import { LIMITS, type MyPost } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { EmptyState, PagedList, Section, ShowMore, Text } from '../../components';
import { LinkRow } from '../../components/sharing/LinkList';
import { useLinks } from '../../components/sharing/useLinks';
import { useT } from '../../libs/i18n';
import { invalidate, useApiList } from '../../services/api';
import { useDrafts } from '../../stores/outbox.store';
import { DraftCard } from './DraftCard';
import { MyPostCard } from './MyPostCard';

interface Row {
  id: string;
  element: ReactElement;
}

const SECTIONS = ['drafts', 'hidden', 'active', 'waiting', 'links', 'expired'] as const;

const cardsOf = (posts: MyPost[]): Row[] =>
  posts.map(post => ({ id: post.id, element: <MyPostCard key={post.id} post={post} /> }));

/** All that is not yet given away, in sections. The one that a link or notice named comes first. */
export function ActivePosts({ first }: { first?: string }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const active = useApiList('myPosts', { query: { shelf: 'active' } });
  const expired = useApiList('myPosts', { query: { shelf: 'expired' } });
  const waiting = useApiList('myPosts', { query: { shelf: 'waiting' } });
  const hidden = useApiList('myPosts', { query: { shelf: 'hidden' } });
  const drafts = useDrafts();
  const links = useLinks();
  const rows: Record<(typeof SECTIONS)[number], Row[]> = {
    drafts: drafts.map(draft => ({
      id: draft.id,
      element: <DraftCard key={draft.id} draft={draft} />,
    })),
    hidden: cardsOf(hidden.items),
    active: cardsOf(active.items),
    waiting: cardsOf(waiting.items),
    links: links.map(link => ({ id: link.id, element: <LinkRow key={link.id} link={link} /> })),
    expired: cardsOf(expired.items),
  };

  const items = [...SECTIONS]
    .sort((one, other) => Number(other === first) - Number(one === first))
    .filter(name => rows[name].length > 0)
    .flatMap(name => {
      const counts = { count: rows[name].length, limit: LIMITS.activePosts };
      const heading = (
        <Section title={t(`myPosts.sections.${name}`, counts)}>
          {name === 'waiting' && <Text variant="secondary">{t('myPosts.line')}</Text>}
        </Section>
      );
      // While lists reload, a post can be in two of them.
      return [{ id: '', element: heading }, ...rows[name]].map(row => ({
        ...row,
        id: name + row.id,
      }));
    });

  return (
    <PagedList
      list={{ ...active, items, refetch: () => invalidate('myPosts', 'myLinks') }}
      renderItem={row => row.element}
      footer={<ShowMore list={expired} />}
      empty={
        <EmptyState
          icon="gift-outline"
          title={t('myPosts.empty.active')}
          hint={t('myPosts.emptyHint.active')}
          action={{ label: t('myPosts.create'), onPress: () => navigation.navigate('CreatePost') }}
        />
      }
    />
  );
}
