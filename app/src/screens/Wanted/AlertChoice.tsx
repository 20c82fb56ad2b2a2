import { useState, type ReactElement } from 'react';
import { Card, MenuRow, RadiusPicker, SwitchRow } from '../../components';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { WatchFor, type Watch } from '../../components/alerts/WatchFor';

export interface WantedAlert extends Watch {
  radiusKm: number;
}

interface AlertChoiceProps {
  title: string;
  on: boolean;
  value: WantedAlert;
  onChange: (alert: WantedAlert, on: boolean) => void;
  error?: string;
}

/** The search alert that goes out with a Wanted post. */
export function AlertChoice({ title, on, value, onChange, error }: AlertChoiceProps): ReactElement {
  const t = useT();
  const [radiusOpen, setRadiusOpen] = useState(false);
  return (
    <Card style={{ gap: space.xs, paddingVertical: space.xs }}>
      <SwitchRow
        icon="bell-ring-outline"
        label={t('wanted.create.tellMe')}
        value={on}
        onChange={switched => onChange(value, switched)}
      />
      {on && (
        <WatchFor
          title={title}
          value={value}
          onChange={watch => onChange({ ...watch, radiusKm: value.radiusKm }, true)}
          error={error}
        />
      )}
      {on && radiusOpen && (
        <RadiusPicker
          value={value.radiusKm}
          onChange={radiusKm => onChange({ ...value, radiusKm }, true)}
        />
      )}
      {on && !radiusOpen && (
        <MenuRow
          icon="map-marker-radius-outline"
          label={t('wanted.create.within', { km: value.radiusKm })}
          onPress={() => setRadiusOpen(true)}
        />
      )}
    </Card>
  );
}
