import { profileFields } from '@giveaway/core';
import type { ReactElement } from 'react';
import { TextField } from '..';
import { useForm, type Form } from '../../hooks/useForm';
import { useUpdateMe } from '../../hooks/useUpdateMe';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { AvatarField } from './AvatarField';

const schema = profileFields.pick({ displayName: true });

type NameForm = Form<{ displayName: string }, unknown> & { save: () => Promise<void> };

export function useNameForm(onSaved: () => void): NameForm {
  const form = useForm(schema, { displayName: useMe().displayName }, 'profile:name');
  const update = useUpdateMe();
  return { ...form, save: form.submit(body => update.mutateAsync(body).then(onSaved)) };
}

/** The photo is saved as soon as it is chosen, the name by the form's `save`. */
export function NameFields({ form }: { form: NameForm }): ReactElement {
  const t = useT();
  return (
    <>
      <AvatarField name={form.values.displayName} />
      <TextField
        {...form.field('displayName')}
        label={t('account.setup.name')}
        hint={t('account.setup.nameHint')}
        autoComplete="given-name"
        autoCapitalize="words"
        onSubmitEditing={form.save}
      />
    </>
  );
}
