import { REPORT_REASONS, type ReportReason } from '@giveaway/core';
import type { ReactElement } from 'react';
import { ChoiceRow, Column, Field } from '..';
import { useT } from '../../libs/i18n';

interface ReasonChoiceProps {
  label: string;
  value: ReportReason | undefined;
  onChange: (reason: ReportReason) => void;
  error?: string;
}

export function ReasonChoice({ label, value, onChange, error }: ReasonChoiceProps): ReactElement {
  const t = useT();
  return (
    <Field label={label} error={error}>
      <Column role="radiogroup" aria-label={label}>
        {REPORT_REASONS.map(reason => (
          <ChoiceRow
            key={reason}
            label={t(`safety.reasons.${reason}`)}
            selected={value === reason}
            onPress={() => onChange(reason)}
          />
        ))}
      </Column>
    </Field>
  );
}
