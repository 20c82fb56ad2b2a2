import type { ReactElement } from 'react';
import { Column, Field, More, RadiusPicker, SwitchRow, TextField } from '../../components';
import { WatchFor } from '../../components/alerts/WatchFor';
import {
  AudienceRow,
  CategoryChip,
  FormScreen,
  PhotoField,
  PlaceRow,
  RuleReminder,
  TypeChips,
} from '../../components/post-form';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { storedItem, type Draft } from '../../stores/outbox.store';
import { NearbyOffers } from './NearbyOffers';
import { useWantedForm } from './useWantedForm';

interface WantedFormProps {
  draft?: Draft;
  title?: string;
  groupId?: string;
}

function WantedForm({ draft, ...start }: WantedFormProps): ReactElement {
  const t = useT();
  const { form, submit, switchTo, alert, setAlert, replaceSheet } = useWantedForm(draft, start);
  const { title, description, category, photoKeys, groupId, lat, lng } = form.values;
  const place = lat === undefined || lng === undefined ? null : { lat, lng };
  const isAlertOn = !!form.values.alert;
  const hasMore = !!description || photoKeys.length > 0 || !!place || !isAlertOn;
  return (
    <FormScreen
      title={t('wanted.create.title')}
      form={form}
      submitLabel={t('posting.publish')}
      onSubmit={submit}
    >
      <Column gap="md">
        <TextField
          label={t('wanted.create.what')}
          placeholder={t('wanted.create.example')}
          autoFocus={!draft}
          enterKeyHint="done"
          {...form.field('title')}
        />
        <RuleReminder things={title} />
        {isAlertOn && (!!title.trim() || alert.keywords !== undefined) && (
          <WatchFor
            wanted={{ title, description }}
            value={alert}
            onChange={watch => setAlert({ ...watch, radiusKm: alert.radiusKm }, true)}
            error={form.errorOf('alert')}
          />
        )}
        <NearbyOffers title={title} description={description} alert={alert} place={place} />
      </Column>
      <More needed={hasMore || !!form.errorOf('groupId')}>
        <Column gap="sm">
          <TextField
            multiline
            label={t('posting.fields.description')}
            placeholder={t('posting.descriptionExample.wanted')}
            {...form.field('description')}
          />
          <RuleReminder text={description} />
          <CategoryChip
            title={title}
            value={category}
            onChange={chosen => form.set({ category: chosen })}
          />
        </Column>
        <Field label={t('wanted.create.photos')}>
          <PhotoField
            value={photoKeys}
            onChange={keys => form.set({ photoKeys: keys })}
            error={form.errorOf('photoKeys')}
          />
        </Field>
        <SwitchRow
          icon="bell-ring-outline"
          label={t('wanted.create.tellMe')}
          value={isAlertOn}
          onChange={on => setAlert(alert, on)}
        />
        {isAlertOn && (
          <RadiusPicker
            value={alert.radiusKm}
            onChange={radiusKm => setAlert({ ...alert, radiusKm }, true)}
          />
        )}
        <PlaceRow value={form.values} onChange={form.set} error={form.errorOf('lat')} />
        <AudienceRow
          value={groupId}
          onChange={chosen => form.set({ groupId: chosen })}
          error={form.errorOf('groupId')}
        />
        <TypeChips value="wanted" onChange={switchTo} />
      </More>
      {replaceSheet}
    </FormScreen>
  );
}

export default function CreateWantedScreen({ route }: ScreenProps<'CreateWanted'>): ReactElement {
  const { draftId, title, groupId } = route.params ?? {};
  return <WantedForm draft={storedItem<Draft>(draftId ?? '')} title={title} groupId={groupId} />;
}
