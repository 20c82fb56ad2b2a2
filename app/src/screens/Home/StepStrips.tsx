import type { Pickup } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { differenceInCalendarDays } from 'date-fns';
import type { PropsWithChildren, ReactNode } from 'react';
import { Strip } from '../../components';
import { nextStep, type StepName } from '../../components/handover/nextStep';
import { subjectOf, useSituations } from '../../components/handover/situation';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';

/** Someone else is waiting for these, however far off the pickup is. */
const OWED: (StepName | undefined)[] = ['confirm', 'sendAddress'];

const isSoon = ({ pickupAt }: Pickup): boolean =>
  !!pickupAt && [0, 1].includes(differenceInCalendarDays(pickupAt, Date.now()));

/** The next step of a pickup. With `pressing`, only one that is owed, or for today or tomorrow. */
export function PickupStrip(props: PropsWithChildren<{ pressing?: boolean }>): ReactNode {
  const t = useT();
  const { navigate } = useNavigation();
  const situationOf = useSituations();
  const all = useApiList('myPickups').items.map(pickup => ({
    pickup,
    step: nextStep(situationOf(subjectOf(pickup))),
  }));
  const first = props.pressing
    ? all.find(({ pickup, step }) => OWED.includes(step) || isSoon(pickup))
    : all[0];
  if (!first?.step) return props.children;

  const { person, posts, pickupAt } = first.pickup;
  const when = pickupAt ? formatDayTime(pickupAt) : undefined;
  const who = `${person.displayName}: ${posts.map(post => post.title).join(', ')}`;
  // Out of their card, these two would not say what they are about.
  const isNews = first.step === 'chat' || first.step === 'calendar';
  const news = when ? t('handover.pickupAt', { time: when }) : t('handover.steps.reserved');
  return (
    <Strip
      icon="calendar-clock-outline"
      text={isNews ? news : t(`handover.next.${first.step}`)}
      detail={when && !isNews ? `${when} · ${person.displayName}` : who}
      onPress={() => navigate('Pickups')}
    />
  );
}

/** A post of mine for which people are in line, unless I have said that I choose later. */
export function ChooseStrip({ children }: PropsWithChildren): ReactNode {
  const t = useT();
  const { navigate } = useNavigation();
  const situationOf = useSituations();
  const post = useApiList('myPosts', { query: { shelf: 'active' } }).items.findLast(
    post =>
      nextStep(situationOf({ post, asked: post.inLineCount > 0 })) === 'choose' &&
      !(Date.parse(post.chooseAt ?? '') > Date.now()),
  );
  if (!post) return children;
  return (
    <Strip
      icon="account-check-outline"
      text={t('handover.next.choose')}
      detail={post.title}
      onPress={() => navigate('Replies', { postId: post.id })}
    />
  );
}
