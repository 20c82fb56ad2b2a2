import { GROUP_KINDS, newGroupSchema, type Group } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import {
  Button,
  ChoiceRow,
  Column,
  Field,
  InlineError,
  LoadingScreen,
  Screen,
  TextField,
} from '../../components';
import { useDiscardGuard } from '../../components/overlays/useDiscardGuard';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiMutation, useApiQuery } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { groupIcons } from './groupLook';

function GroupForm({ group }: { group?: Group }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const [id] = useState(() => group?.id ?? newId());
  const { name = '', kind = 'neighbourhood', description = '' } = group ?? {};
  const form = useForm(newGroupSchema, { name, kind, description }, `group:${group?.id ?? 'new'}`);
  const create = useApiMutation('createGroup');
  const update = useApiMutation('updateGroup');
  const markSaved = useDiscardGuard(form.dirty, form.discard);
  const submit = form.submit(async values => {
    if (group) await update.mutateAsync({ params: { id }, body: form.changes });
    else await create.mutateAsync({ body: { ...values, id } });
    markSaved();
    navigation.dispatch(
      group ? StackActions.pop() : StackActions.replace('Group', { groupId: id }),
    );
  });

  return (
    <Screen
      title={t(group ? 'groups.edit' : 'groups.create')}
      scroll
      footer={
        <>
          <InlineError error={form.error} />
          <Button
            label={t(group ? 'common.save' : 'groups.create')}
            busy={form.busy}
            onPress={submit}
          />
        </>
      }
    >
      <TextField label={t('groups.name')} {...form.field('name')} />
      <Field label={t('groups.kind')}>
        <Column role="radiogroup" aria-label={t('groups.kind')}>
          {GROUP_KINDS.map(kind => (
            <ChoiceRow
              key={kind}
              icon={groupIcons[kind]}
              label={t(`groups.kinds.${kind}`)}
              selected={form.values.kind === kind}
              onPress={() => form.set({ kind })}
            />
          ))}
        </Column>
      </Field>
      <TextField
        label={t('groups.description')}
        hint={t('groups.descriptionHint')}
        multiline
        {...form.field('description')}
      />
    </Screen>
  );
}

export default function GroupFormScreen({
  route,
}: ScreenProps<'CreateGroup' | 'EditGroup'>): ReactElement {
  const t = useT();
  const id = route.params?.groupId ?? '';
  const query = useApiQuery('getGroup', { params: { id } }, { enabled: !!id });
  if (id && !query.data) return <LoadingScreen title={t('groups.edit')} query={query} />;
  return <GroupForm group={query.data} />;
}
