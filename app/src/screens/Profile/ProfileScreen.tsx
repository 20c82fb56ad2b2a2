import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import {
  Avatar,
  Button,
  Column,
  Figures,
  InlineError,
  MenuRow,
  Screen,
  Text,
} from '../../components';
import { useInstall } from '../../components/account/useInstall';
import { OwnNoShows } from '../../components/handover/OwnNoShows';
import { formatNumber } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiQuery, useOnline } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { InviteRow } from './InviteRow';

export default function ProfileScreen(): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const me = useMe();
  const installer = useInstall();
  const online = useOnline();
  const figures = useApiQuery('myFigures');
  // Asked for here as well, so that a new rating shows on returning to the tab.
  useApiQuery('getMe');
  const rating = me.ratingCount
    ? `★ ${formatNumber(me.ratingAvg)}`
    : t('settings.figures.noRating');

  return (
    <Screen title={t('common.tabs.Profile')} scroll>
      <Column gap="md" style={{ alignItems: 'center' }}>
        <Avatar name={me.displayName} photoKey={me.avatarKey} size={80} />
        <Text variant="title" center>
          {me.displayName}
        </Text>
        <Button
          small
          variant="outline"
          label={t('settings.editProfile')}
          onPress={() => navigate('EditProfile')}
        />
      </Column>
      <Figures
        figures={[
          { label: t('handover.steps.handedOver'), value: figures.data?.given },
          { label: t('settings.figures.received'), value: figures.data?.received },
          { label: t('settings.figures.rating'), value: rating },
        ]}
      />
      <OwnNoShows userId={me.id} />
      {online && <InlineError error={figures.error} />}
      <Column>
        <MenuRow
          icon="package-variant-closed"
          label={t('settings.myPosts')}
          onPress={() => navigate('MyPosts')}
        />
        <MenuRow
          icon="calendar-clock-outline"
          label={t('pickups.title')}
          onPress={() => navigate('Pickups')}
        />
        <MenuRow
          icon="bell-ring-outline"
          label={t('settings.alerts')}
          onPress={() => navigate('Alerts')}
        />
        <MenuRow
          icon="star-outline"
          label={t('settings.ratings')}
          value={me.ratingCount ? formatNumber(me.ratingCount) : undefined}
          onPress={() => navigate('PublicProfile', { userId: me.id })}
        />
        <InviteRow />
        {installer && (
          <MenuRow
            icon="cellphone-arrow-down"
            label={t('home.install.title')}
            onPress={installer.install}
          />
        )}
        <MenuRow
          icon="cog-outline"
          label={t('settings.title')}
          onPress={() => navigate('Settings')}
        />
      </Column>
      {installer?.steps}
    </Screen>
  );
}
