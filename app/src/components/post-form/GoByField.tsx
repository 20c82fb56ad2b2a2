import { addDays, differenceInCalendarDays, endOfDay, formatISO, parseISO } from 'date-fns';
import { useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { Chip, ChipRow } from '../controls/Chip';
import { DateField } from '../inputs/DateField';
import { Field } from '../inputs/Field';

interface GoByFieldProps {
  value: string | null;
  onChange: (goBy: string | null) => void;
  error?: string;
}

const CHOICES = ['tonight', 'tomorrow', 'date'] as const;
const USUAL_DAYS = { tonight: 0, tomorrow: 1, date: 7 };

const dayOf = (date: Date): string => formatISO(date, { representation: 'date' });

/** The post ends with the chosen day. A second tap on a choice takes it back. */
export function GoByField({ value, onChange, error }: GoByFieldProps): ReactElement {
  const t = useT();
  // A date that is being typed passes through others, and through none.
  const [picking, setPicking] = useState(false);
  const ahead = value ? differenceInCalendarDays(parseISO(value), new Date()) : undefined;
  const chosen = picking ? 'date' : ahead !== undefined && (CHOICES[ahead] ?? 'date');

  function choose(choice: (typeof CHOICES)[number]): void {
    setPicking(choice === 'date' && chosen !== 'date');
    onChange(
      choice === chosen ? null : endOfDay(addDays(new Date(), USUAL_DAYS[choice])).toISOString(),
    );
  }

  function pick(day: string | null): void {
    setPicking(true);
    onChange(day && endOfDay(parseISO(day)).toISOString());
  }

  return (
    <Field label={t('posting.goBy.label')} error={error}>
      <ChipRow label={t('posting.goBy.label')}>
        {CHOICES.map(choice => (
          <Chip
            key={choice}
            label={t(`posting.goBy.${choice}`)}
            selected={choice === chosen}
            onPress={() => choose(choice)}
          />
        ))}
      </ChipRow>
      {chosen === 'date' && (
        <DateField
          label={t('posting.goBy.lastDay')}
          value={value && dayOf(parseISO(value))}
          min={dayOf(new Date())}
          onChange={pick}
        />
      )}
    </Field>
  );
}
