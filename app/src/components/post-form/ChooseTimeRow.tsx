import { addDays, setHours, startOfDay } from 'date-fns';
import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { Column } from '../basics/Stack';
import { SwitchRow } from '../controls/Rows';
import { DateField } from '../inputs/DateField';
import type { PostForm } from './useDraftForm';

/** After work tomorrow, when everyone has had an evening to ask. */
const usualTime = (): string => setHours(addDays(startOfDay(new Date()), 1), 18).toISOString();

/** Lets the giver say when they will choose, so that the fastest reply need not win. */
export function ChooseTimeRow({ form }: { form: PostForm }): ReactElement {
  const t = useT();
  const { chooseAt } = form.values;
  return (
    <Column gap="xs">
      <SwitchRow
        icon="clock-outline"
        label={t('posting.choose.label')}
        hint={t('posting.choose.hint')}
        value={chooseAt !== null}
        onChange={on => form.set({ chooseAt: on ? usualTime() : null })}
      />
      {chooseAt !== null && (
        <DateField
          withTime
          label={t('posting.choose.time')}
          value={chooseAt || null}
          min={new Date().toISOString()}
          error={form.errorOf('chooseAt')}
          onChange={time => form.set({ chooseAt: time ?? '' })}
        />
      )}
    </Column>
  );
}
