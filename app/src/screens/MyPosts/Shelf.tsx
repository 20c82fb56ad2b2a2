import type { ReactElement } from 'react';
import { EmptyState, PagedList } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { MyPostCard } from './MyPostCard';

export function Shelf({ shelf }: { shelf: 'reserved' | 'done' }): ReactElement {
  const t = useT();
  return (
    <PagedList
      list={useApiList('myPosts', { query: { shelf } })}
      renderItem={post => <MyPostCard key={post.id} post={post} />}
      empty={
        <EmptyState
          icon={shelf === 'done' ? 'check-circle-outline' : 'bookmark-outline'}
          title={t(`myPosts.empty.${shelf}`)}
          hint={t(`myPosts.emptyHint.${shelf}`)}
        />
      }
    />
  );
}
