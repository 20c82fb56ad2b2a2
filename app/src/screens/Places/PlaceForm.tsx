import { newPlaceSchema, PLACE_KINDS, type Place, type PlaceFields } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import {
  Banner,
  Button,
  Chip,
  ChipRow,
  DateField,
  Field,
  InlineError,
  Screen,
  TextField,
} from '../../components';
import { LocationPicker } from '../../components/map';
import { useDiscardGuard } from '../../components/overlays/useDiscardGuard';
import { useForm } from '../../hooks/useForm';
import { useHome } from '../../hooks/useHome';
import { useT } from '../../libs/i18n';
import { invalidate } from '../../services/api';
import { placeIcons } from './placeLook';

interface PlaceFormProps {
  title: string;
  intro?: string;
  submitLabel: string;
  place?: Place;
  save: (fields: PlaceFields, changes: Partial<PlaceFields>) => Promise<unknown>;
}

export function PlaceForm({
  title,
  intro,
  submitLabel,
  place,
  save,
}: PlaceFormProps): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const home = useHome();
  const form = useForm(
    newPlaceSchema,
    {
      kind: place?.kind ?? 'freeshop',
      name: place?.name ?? '',
      addressText: place?.addressText ?? '',
      hours: place?.hours ?? '',
      startsAt: place?.startsAt ?? null,
      endsAt: place?.endsAt ?? null,
      lat: place?.lat,
      lng: place?.lng,
    },
    `place:${place?.id ?? 'new'}`,
  );
  const { kind, startsAt, endsAt, lat, lng } = form.values;
  const markSaved = useDiscardGuard(form.dirty, form.discard);
  const submit = form.submit(async fields => {
    await save(fields, form.changes);
    void invalidate();
    markSaved();
    navigation.goBack();
  });

  return (
    <Screen
      scroll
      title={title}
      footer={
        <>
          <InlineError error={form.error} />
          <Button label={submitLabel} busy={form.busy} onPress={submit} />
        </>
      }
    >
      {!!intro && <Banner text={intro} />}
      <Field label={t('places.form.kind')}>
        <ChipRow label={t('places.form.kind')}>
          {PLACE_KINDS.map(choice => (
            <Chip
              key={choice}
              icon={placeIcons[choice]}
              label={t(`places.kind.${choice}`)}
              selected={choice === kind}
              onPress={() => form.set({ kind: choice })}
            />
          ))}
        </ChipRow>
      </Field>
      <TextField label={t('places.form.name')} {...form.field('name')} />
      <Field label={t('places.form.where')}>
        <LocationPicker
          value={lat === undefined || lng === undefined ? null : { lat, lng }}
          near={home}
          onChange={form.set}
          error={form.errorOf('lat')}
        />
      </Field>
      {kind === 'event' ? (
        <>
          <DateField
            withTime
            label={t('places.starts')}
            value={startsAt}
            onChange={value => form.set({ startsAt: value })}
            error={form.errorOf('startsAt')}
          />
          <DateField
            withTime
            label={t('places.form.ends')}
            value={endsAt}
            onChange={value => form.set({ endsAt: value })}
            error={form.errorOf('endsAt')}
          />
        </>
      ) : (
        <TextField
          label={t('places.form.hours')}
          placeholder={t('places.form.hoursExample')}
          {...form.field('hours')}
        />
      )}
      <TextField label={t('places.form.address')} {...form.field('addressText')} />
    </Screen>
  );
}
