import type { ReactElement } from 'react';
import { Avatar, Button, EmptyState, PagedList, RowCard, Screen } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { nameOf, unblockPerson } from '../../components/safety/blocking';

export default function BlockedUsersScreen(): ReactElement {
  const t = useT();
  return (
    <Screen title={t('safety.blockedUsers')}>
      <PagedList
        list={useApiList('blockedUsers')}
        renderItem={person => (
          <RowCard
            leading={<Avatar name={person.displayName} />}
            title={nameOf(person)}
            trailing={
              <Button
                small
                variant="outline"
                label={t('safety.unblock')}
                accessibilityLabel={t('safety.unblockName', { name: nameOf(person) })}
                onPress={() => unblockPerson(person)}
              />
            }
          />
        )}
        empty={
          <EmptyState
            icon="account-check-outline"
            title={t('safety.noBlocks')}
            hint={t('safety.noBlocksHint')}
          />
        }
      />
    </Screen>
  );
}
