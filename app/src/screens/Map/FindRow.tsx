import type { ReactElement } from 'react';
import { PostThumb, RowCard } from '../../components';
import { formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { PlaceRow } from '../../components/places/PlaceRow';
import type { Find } from './useFinds';

export function FindRow({
  find,
  onOpen,
}: {
  find: Find;
  onOpen: (find: Find) => void;
}): ReactElement {
  const t = useT();
  if ('place' in find) return <PlaceRow place={find.place} onPress={() => onOpen(find)} />;
  const { post } = find;
  return (
    <RowCard
      leading={<PostThumb post={post} size={56} />}
      title={post.title}
      status={`${t(`common.types.${post.type}`)} · ${formatDistance(post.distanceKm)}`}
      onPress={() => onOpen(find)}
    />
  );
}
