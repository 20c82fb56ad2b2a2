import { useNavigation } from '@react-navigation/native';
import type { PropsWithChildren, ReactNode } from 'react';
import { Strip } from '../../components';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';

/** Also for someone who has switched mail off, since their next sign-in code would not arrive. */
export function RefusedMailStrip({ children }: PropsWithChildren): ReactNode {
  const t = useT();
  const { navigate } = useNavigation();
  if (!useMe().emailRefused) return children;
  return (
    <Strip
      icon="email-alert-outline"
      text={t('email.refused')}
      detail={t('email.change')}
      onPress={() => navigate('ChangeEmail')}
    />
  );
}
