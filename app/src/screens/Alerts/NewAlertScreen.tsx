import { OFFER_TYPES } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { newId } from '../../services/device/device.service';
import { useMe } from '../../stores/session.store';
import { AlertForm } from './AlertForm';
import { useCreateAlert } from '../../components/alerts/useCreateAlert';

const DEFAULTS = {
  keywords: '',
  choices: {},
  exclude: '',
  withoutParts: false,
  similar: true,
  category: null,
  types: [...OFFER_TYPES],
};

export default function NewAlertScreen({ route }: ScreenProps<'NewAlert'>): ReactElement {
  const { title = '', postId = null } = route.params ?? {};
  const [id] = useState(() => newId());
  const [saved, setSaved] = useState(false);
  const { create, sheet } = useCreateAlert(() => setSaved(true));
  return (
    <AlertForm
      title={useT()('wanted.alerts.new')}
      initial={{ ...DEFAULTS, followTitle: !!postId, radiusKm: useMe().radiusKm }}
      wanted={postId ? { postId, title } : undefined}
      keptAs={`alert:new:${postId ?? ''}`}
      onSave={fields => create({ ...fields, id, postId })}
      finished={saved}
    >
      {sheet}
    </AlertForm>
  );
}
