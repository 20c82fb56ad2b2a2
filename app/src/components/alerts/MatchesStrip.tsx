import { useNavigation } from '@react-navigation/native';
import type { PropsWithChildren, ReactNode } from 'react';
import { Strip } from '..';
import { useT } from '../../libs/i18n';
import { useNewMatches } from './useNewMatches';

export function MatchesStrip({ children }: PropsWithChildren): ReactNode {
  const t = useT();
  const navigation = useNavigation();
  const count = useNewMatches();
  if (count === 0) return children;
  return (
    <Strip
      icon="bell-ring-outline"
      text={t('wanted.matches.new', { count, shown: count > 99 ? '99+' : count })}
      onPress={() => navigation.navigate('Matches')}
    />
  );
}
