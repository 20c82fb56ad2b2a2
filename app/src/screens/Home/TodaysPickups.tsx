import { useNavigation } from '@react-navigation/native';
import { isToday } from 'date-fns';
import type { PropsWithChildren, ReactNode } from 'react';
import { Strip } from '../../components';
import { formatTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';

/** For Home, and nothing on a day without pickups. */
export function TodaysPickups({ children }: PropsWithChildren): ReactNode {
  const t = useT();
  const { navigate } = useNavigation();
  const today = useApiList('myPickups').items.flatMap(({ pickupAt, person, posts }) =>
    pickupAt && isToday(pickupAt)
      ? { who: `${formatTime(pickupAt)} ${person.displayName}`, posts }
      : [],
  );
  const [first] = today;
  if (!first) return children;
  const things = first.posts.map(post => post.title).join(', ');
  return (
    <Strip
      icon="calendar-clock-outline"
      text={t('pickups.today', { count: today.length })}
      detail={
        today.length > 1 ? today.map(({ who }) => who).join(' · ') : `${first.who}: ${things}`
      }
      onPress={() => navigate('Pickups')}
    />
  );
}
