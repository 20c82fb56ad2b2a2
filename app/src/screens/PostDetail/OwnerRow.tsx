import type { Person } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Avatar, Column, Icon, Row, Text, Touchable } from '../../components';
import { formatNumber } from '../../libs/format';
import { useT } from '../../libs/i18n';

export function OwnerRow({ owner }: { owner: Person }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const { id: userId, displayName: name, ratingAvg, ratingCount: count } = owner;
  return (
    <Touchable onPress={() => navigation.navigate('PublicProfile', { userId })}>
      <Row gap="md">
        <Avatar name={name} photoKey={owner.avatarKey} size={48} />
        <Column grow>
          <Text variant="button">{name}</Text>
          <Row gap="xs">
            <Icon name={count > 0 ? 'star' : 'star-outline'} size={16} color="accent" />
            <Text variant="secondary">
              {count > 0
                ? t('post.rating', { average: formatNumber(ratingAvg), count })
                : t('post.unrated')}
            </Text>
          </Row>
        </Column>
        <Icon name="chevron-right" color="muted" />
      </Row>
    </Touchable>
  );
}
