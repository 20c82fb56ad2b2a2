import { addDays, isSameDay, parseISO, startOfDay } from 'date-fns';
import { useState, type ReactElement } from 'react';
import { Chip, ChipRow, Column, DateField, Field } from '..';
import { formatDay, formatTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { HALF_TYPED } from '../inputs/halfTyped';
import { hoursOn, onDay } from './pickupTimes';

const DAYS_OFFERED = 7;

interface PickupTimeFieldProps {
  /** `HALF_TYPED` while there is a day without an hour. */
  value: string | null;
  onChange: (value: string | null) => void;
  /** Its hours show at once. Otherwise none do until a day is tapped. */
  likelyDay?: Date;
}

/** A day and an hour in two taps. Any other time can be typed. */
export function PickupTimeField(props: PickupTimeFieldProps): ReactElement {
  const { value, onChange, likelyDay } = props;
  const t = useT();
  const [now] = useState(() => new Date());
  const [tappedDay, setTappedDay] = useState<Date>();
  const [typing, setTyping] = useState(false);
  const time = value && value !== HALF_TYPED ? parseISO(value) : undefined;
  const week = Array.from({ length: DAYS_OFFERED }, (_, ahead) => addDays(startOfDay(now), ahead));
  const days = week.filter(one => hoursOn(one, now, time).length > 0);
  const wanted = time ?? tappedDay ?? likelyDay;
  const day = wanted && days.find(one => isSameDay(one, wanted));
  const label = t('handover.reserve.time');
  const noTime = (
    <Chip label={t('handover.reserve.noTime')} selected={!value} onPress={() => onChange(null)} />
  );

  function chooseDay(chosen: Date): void {
    const moved = time && onDay(chosen, time);
    setTappedDay(chosen);
    onChange(moved && moved > now ? moved.toISOString() : HALF_TYPED);
  }

  if (typing || (time && !day)) {
    return (
      <Column gap="xs">
        <DateField withTime min={now.toISOString()} {...{ label, value, onChange }} />
        <ChipRow>{noTime}</ChipRow>
      </Column>
    );
  }
  return (
    <Field label={label}>
      <Column style={{ marginHorizontal: -space.lg }}>
        <ChipRow scroll label={t('handover.reserve.day')}>
          {days.map(one => (
            <Chip
              key={one.getTime()}
              label={formatDay(one.toISOString())}
              selected={one === day}
              onPress={() => chooseDay(one)}
            />
          ))}
        </ChipRow>
      </Column>
      {day && (
        <ChipRow label={t('handover.reserve.hour')}>
          {hoursOn(day, now, time).map(hour => (
            <Chip
              key={hour}
              label={formatTime(hour)}
              selected={hour === time?.toISOString()}
              onPress={() => onChange(hour)}
            />
          ))}
          {noTime}
          <Chip label={t('handover.reserve.otherTime')} onPress={() => setTyping(true)} />
        </ChipRow>
      )}
    </Field>
  );
}
