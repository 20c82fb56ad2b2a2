import { DAY_MS, LIMITS, type Match } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Banner, EmptyState, PagedList } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { CloseMatches } from './CloseMatches';
import { MatchCard } from './MatchCard';
import { useDismissal } from './useDismissal';
import { useFreshMatches } from './useFreshMatches';

const isFromToday = (match: Match): boolean => Date.parse(match.createdAt) > Date.now() - DAY_MS;

interface MatchListProps {
  alertId?: string;
  /** Says that a thing has gone, above a list of only those that have not. */
  inPlaceOfGone?: ReactElement;
}

/** The matches of one alert or of all, and after the last of them the close ones. */
export function MatchList({ alertId, inPlaceOfGone }: MatchListProps): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const { onDismissed, sheet } = useDismissal();
  const available = inPlaceOfGone ? true : undefined;
  const proper = useApiList('matches', { query: { alertId, available, loose: false } });
  const close = useApiList('matches', { query: { alertId, available, loose: true } });
  const showClose = !proper.isPending && !proper.hasNextPage && close.items.length > 0;
  const fresh = useFreshMatches(proper.items, alertId);
  const held = proper.items.find(
    match => match.heldBack && (isFromToday(match) || fresh.includes(match.post.id)),
  );

  return (
    <>
      <PagedList
        list={proper}
        keyOf={match => match.post.id}
        header={
          inPlaceOfGone ??
          (held?.heldBack && (
            <Banner
              icon="bell-sleep-outline"
              title={t('wanted.quiet.title')}
              text={t(`wanted.quiet.${held.heldBack}`, {
                most: LIMITS.alertPushesPerDay,
                name: held.post.owner.displayName,
              })}
            />
          ))
        }
        renderItem={match => (
          <MatchCard
            key={match.post.id}
            match={match}
            isNew={fresh.includes(match.post.id)}
            onDismissed={onDismissed}
          />
        )}
        empty={
          !showClose && (
            <EmptyState
              icon="magnify"
              title={t(inPlaceOfGone ? 'wanted.gone.empty' : 'wanted.matches.empty')}
              hint={t('wanted.matches.emptyHint')}
              action={
                alertId
                  ? undefined
                  : { label: t('wanted.ask'), onPress: () => navigation.navigate('CreateWanted') }
              }
            />
          )
        }
        footer={showClose && <CloseMatches list={close} onDismissed={onDismissed} />}
      />
      {sheet}
    </>
  );
}
