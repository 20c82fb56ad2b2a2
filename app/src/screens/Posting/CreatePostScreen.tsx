import { POST_TYPES } from '@giveaway/core';
import { type ReactElement } from 'react';
import { Button, Column } from '../../components';
import { WaitingNeighbours } from '../../components/alerts/WaitingNeighbours';
import {
  AudienceRow,
  FormScreen,
  PhotoField,
  PostFields,
  TypeChips,
  useDraftForm,
} from '../../components/post-form';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { UnfinishedDraft } from './UnfinishedDraft';

export default function CreatePostScreen({
  route,
  navigation,
}: ScreenProps<'CreatePost'>): ReactElement {
  const t = useT();
  const { type: linkedType, title, groupId, draftId } = route.params ?? {};
  const start = { type: POST_TYPES.find(type => type === linkedType), title, groupId };
  const { form, submit, switchTo } = useDraftForm({ draftId, start });
  const { values } = form;
  const untouched = values.title === '' && values.photoKeys.length === 0;

  return (
    <FormScreen
      title={t('posting.title')}
      form={form}
      submitLabel={t('posting.publish')}
      onSubmit={submit}
    >
      <TypeChips value={values.type} onChange={switchTo} />
      <Column>
        <PhotoField
          startLive={values.type !== 'repair'}
          value={values.photoKeys}
          onChange={photoKeys => form.set({ photoKeys })}
          error={form.errorOf('photoKeys')}
        />
        {untouched && values.type === 'give' && (
          <Button
            small
            variant="text"
            label={t('posting.clearOut.entry')}
            onPress={() => navigation.replace('ClearOut', { groupId: values.groupId ?? undefined })}
          />
        )}
      </Column>
      <PostFields
        form={form}
        focusTitle
        last={
          <AudienceRow
            value={values.groupId}
            onChange={chosen => form.set({ groupId: chosen, offerTo: [] })}
            error={form.errorOf('groupId')}
          />
        }
      >
        {untouched && !draftId && <UnfinishedDraft />}
        {values.type === 'give' && (
          <WaitingNeighbours
            title={values.title}
            groupId={values.groupId}
            value={values.offerTo}
            onChange={offerTo => form.set({ offerTo })}
          />
        )}
      </PostFields>
    </FormScreen>
  );
}
