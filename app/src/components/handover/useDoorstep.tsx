import { doorstepFields, refusalsOf } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { ChoiceRow, TextField, toast } from '..';
import { useT } from '../../libs/i18n';
import { errorText, useApiMutation, useApiQuery, useOnline } from '../../services/api';
import { useKept } from '../../stores/kept.store';

interface Doorstep {
  field: ReactElement;
  /** A pin sent now would go without the saved directions. */
  loading: boolean;
  /** Keeps the directions if asked to, and hands them to `send`, unless they are too long. */
  submit: (send: (notes: string | undefined) => void) => void;
}

/** My private directions, for the sheet that sends a pin. */
export function useDoorstep(): Doorstep {
  const t = useT();
  const { data, isLoading } = useApiQuery('getDoorstep', {}, { gcTime: 0 });
  const online = useOnline();
  const saved = data?.notes ?? '';
  const save = useApiMutation('saveDoorstep', {
    invalidates: [],
    onError: () => toast(t('handover.doorstep.notKept')),
  });
  const [typed, setTyped] = useKept<string | undefined>('doorstep', undefined);
  const [ticked, setTicked] = useState<boolean>();
  const checked = doorstepFields.safeParse({ notes: typed ?? saved });
  const notes = checked.data?.notes;
  const isChanged = notes !== undefined && notes !== saved;
  // Emptied for one pin, they are not meant to be lost.
  const keep = ticked ?? notes !== '';

  return {
    loading: isLoading && online,
    field: (
      <>
        <TextField
          multiline
          label={t('handover.doorstep.label')}
          placeholder={t('handover.doorstep.example')}
          value={typed ?? saved}
          onChangeText={setTyped}
          error={checked.error && errorText(refusalsOf(checked.error)[0])}
          style={{ minHeight: 76 }}
        />
        {isChanged && (
          <ChoiceRow
            checkbox
            label={t(notes ? 'handover.doorstep.keep' : 'handover.doorstep.forget')}
            hint={notes ? t('handover.doorstep.private') : undefined}
            selected={keep}
            onPress={() => setTicked(!keep)}
          />
        )}
      </>
    ),
    submit(send) {
      if (notes === undefined) return;
      if (isChanged && keep) save.mutate({ body: { notes } });
      setTyped(undefined);
      send(notes || undefined);
    },
  };
}
