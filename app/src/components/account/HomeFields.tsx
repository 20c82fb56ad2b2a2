import { ApiError, profileFields, type DigestChoice, type Point } from '@giveaway/core';
import type { ReactElement } from 'react';
import { RadiusPicker } from '..';
import { useForm, type Form } from '../../hooks/useForm';
import { useTown } from '../../hooks/useTown';
import { useUpdateMe } from '../../hooks/useUpdateMe';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { LocationPicker } from '../map';

const schema = profileFields.pick({ radiusKm: true });

interface HomeValues {
  /** Set only once the person picks a place: the saved home comes back fuzzed, and would drift. */
  moved: Point | null;
  radiusKm: number;
  /** Only setup asks. Whoever leaves it open there is asked on Home. */
  digest?: DigestChoice;
}

type HomeForm = Form<HomeValues, unknown> & { home: Point | null; save: () => Promise<void> };

export function useHomeForm(onSaved: () => void): HomeForm {
  const { homeLat: lat, homeLng: lng, radiusKm, digestChosen, prefs } = useMe();
  const initial: HomeValues = {
    moved: null,
    radiusKm,
    digest: digestChosen ? prefs.digest : undefined,
  };
  const form = useForm(schema, initial);
  const update = useUpdateMe();
  const { moved } = form.values;
  const home = moved ?? (lat === null || lng === null ? null : { lat, lng });
  const save = form.submit(async () => {
    if (!home) throw new ApiError('place_invalid', 'moved');
    await update.mutateAsync({
      radiusKm: form.changes.radiusKm,
      homeLat: moved?.lat,
      homeLng: moved?.lng,
      prefs: { digest: form.changes.digest },
    });
    onSaved();
  });
  return { ...form, home, save, error: form.errorOf('moved') ?? form.error };
}

export function HomePlace({ form }: { form: HomeForm }): ReactElement {
  const town = useTown()?.area ?? undefined;
  return (
    <LocationPicker
      // The map's view is set once, and the town may arrive after the step has.
      key={town ? 'town' : 'world'}
      value={form.home}
      within={town}
      onChange={moved => form.set({ moved })}
    />
  );
}

export function HomeRadius({ form }: { form: HomeForm }): ReactElement {
  return (
    <RadiusPicker
      label={useT()('account.setup.radius')}
      value={form.values.radiusKm}
      onChange={radiusKm => form.set({ radiusKm })}
    />
  );
}
