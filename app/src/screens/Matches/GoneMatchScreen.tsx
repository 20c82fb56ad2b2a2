import type { ReactElement } from 'react';
import { Banner, QueryView, Screen } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiQuery } from '../../services/api';
import { MatchList } from './MatchList';

/** Where a mail or notification leads once its thing has gone. */
export default function GoneMatchScreen({ route }: ScreenProps<'GoneMatch'>): ReactElement {
  const t = useT();
  const match = useApiQuery('getMatch', { params: { postId: route.params.postId } });
  return (
    <Screen title={t('wanted.matches.title')}>
      <QueryView query={match}>
        {({ title, alertId }) => (
          <MatchList
            alertId={alertId ?? undefined}
            inPlaceOfGone={
              <Banner
                icon={alertId ? 'bell-ring-outline' : undefined}
                title={t('wanted.gone.title', { title })}
                text={t(alertId ? 'wanted.gone.stillOn' : 'wanted.gone.others')}
              />
            }
          />
        )}
      </QueryView>
    </Screen>
  );
}
