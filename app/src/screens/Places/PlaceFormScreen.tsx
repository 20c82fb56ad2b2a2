import { newPlaceSchema, PLACE_KINDS, type Place } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import {
  Banner,
  Button,
  Chip,
  ChipRow,
  DateField,
  Field,
  InlineError,
  LoadingScreen,
  Screen,
  TextField,
  toast,
} from '../../components';
import { LocationPicker } from '../../components/map';
import { useDiscardGuard } from '../../components/overlays/useDiscardGuard';
import { useForm } from '../../hooks/useForm';
import { useHome } from '../../hooks/useHome';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiMutation, useApiQuery } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { placeIcons } from '../../components/places/placeLook';

function PlaceForm({ place }: { place?: Place }): ReactElement {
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
  const [id] = useState(() => place?.id ?? newId());
  const suggest = useApiMutation('suggestPlace', { onSuccess: () => toast(t('places.form.sent')) });
  const update = useApiMutation('updatePlace');
  const markSaved = useDiscardGuard(form.dirty, form.discard);
  const submit = form.submit(async fields => {
    if (place) await update.mutateAsync({ params: { id }, body: form.changes });
    else await suggest.mutateAsync({ body: { ...fields, id } });
    markSaved();
    navigation.goBack();
  });

  return (
    <Screen
      scroll
      title={t(place ? 'places.edit' : 'places.suggest')}
      footer={
        <>
          <InlineError error={form.error} />
          <Button
            label={t(place ? 'common.save' : 'places.form.send')}
            busy={form.busy}
            onPress={submit}
          />
        </>
      }
    >
      {!place && <Banner text={t('places.form.intro')} />}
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

export default function PlaceFormScreen({
  route,
}: ScreenProps<'SuggestPlace' | 'EditPlace'>): ReactElement {
  const t = useT();
  const id = route.params?.placeId ?? '';
  const query = useApiQuery('getPlace', { params: { id } }, { enabled: !!id });
  if (id && !query.data) return <LoadingScreen title={t('places.edit')} query={query} />;
  return <PlaceForm place={query.data} />;
}
