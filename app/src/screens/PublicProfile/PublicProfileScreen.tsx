import type { PublicProfile } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  Avatar,
  Column,
  Figures,
  IconButton,
  QueryView,
  Screen,
  Section,
  Sheet,
  Text,
} from '../../components';
import { MoreFrom } from '../../components/asking/MoreFrom';
import { OwnNoShows } from '../../components/handover/OwnNoShows';
import { PersonSafetyRows } from '../../components/safety/PersonSafetyRows';
import { formatDate, formatNumber } from '../../libs/format';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { space } from '../../libs/theme';
import { useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { RatingList } from './RatingList';

function Summary({ person }: { person: PublicProfile }): ReactElement {
  const { displayName, avatarKey, ratingAvg, ratingCount, handovers, createdAt } = person;
  const t = useT();
  const average = ratingCount ? `★ ${formatNumber(ratingAvg)}` : t('handover.rate.new');
  const figures = [
    { value: average, label: t('handover.profile.average') },
    {
      value: formatNumber(ratingCount),
      label: t('handover.profile.ratings', { count: ratingCount }),
    },
    {
      value: formatNumber(handovers),
      label: t('handover.profile.handovers', { count: handovers }),
    },
  ];
  return (
    <>
      <Column gap="xs" style={styles.person}>
        <Avatar name={displayName} photoKey={avatarKey} size={88} />
        <Text variant="title" center>
          {displayName}
        </Text>
        <Text variant="secondary">
          {t('handover.profile.since', { date: formatDate(createdAt) })}
        </Text>
      </Column>
      <Figures figures={figures} />
      <OwnNoShows userId={person.id} />
      <MoreFrom owner={person} />
      <Section title={t('handover.profile.ratings', { count: 2 })}>{null}</Section>
    </>
  );
}

export default function PublicProfileScreen({
  route,
  navigation,
}: ScreenProps<'PublicProfile'>): ReactElement {
  const { userId } = route.params;
  const t = useT();
  const query = useApiQuery('getUser', { params: { id: userId } });
  const [menuOpen, setMenuOpen] = useState(false);
  const closeMenu = (): void => setMenuOpen(false);
  const other = useMe().id !== userId && query.data;
  return (
    <Screen
      title={t('common.tabs.Profile')}
      actions={
        other && (
          <IconButton
            icon="dots-horizontal"
            label={t('chat.menu')}
            onPress={() => setMenuOpen(true)}
          />
        )
      }
    >
      <QueryView query={query}>
        {person => <RatingList userId={userId} header={<Summary person={person} />} />}
      </QueryView>
      {other && (
        <Sheet visible={menuOpen} title={other.displayName} onClose={closeMenu}>
          <Column>
            <PersonSafetyRows person={other} onChosen={closeMenu} onBlocked={navigation.goBack} />
          </Column>
        </Sheet>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  person: { alignItems: 'center', paddingTop: space.sm },
});
