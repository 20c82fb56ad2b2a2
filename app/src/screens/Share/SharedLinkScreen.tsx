import { useEffect, type ReactElement } from 'react';
import { QueryView, RowCard, Screen } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiQuery } from '../../services/api';

/** A public link that the phone has handed to the app. Browsers get the server's own page. */
export default function SharedLinkScreen({
  route,
  navigation,
}: ScreenProps<'SharedLink'>): ReactElement {
  const t = useT();
  const link = useApiQuery('sharedPosts', { params: { token: route.params.token } });
  const onlyId = link.data?.items.length === 1 && link.data.items[0]?.id;
  useEffect(() => {
    if (onlyId) navigation.replace('PostDetail', { postId: onlyId });
  }, [onlyId, navigation]);
  return (
    <Screen scroll title={t('share.linkTitle')}>
      <QueryView query={link}>
        {({ items }) =>
          items.map(({ id, title, type }) => (
            <RowCard
              key={id}
              title={title}
              status={t(`common.types.${type}`)}
              onPress={() => navigation.navigate('PostDetail', { postId: id })}
            />
          ))
        }
      </QueryView>
    </Screen>
  );
}
