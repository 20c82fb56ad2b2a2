import type { ReactElement, Ref } from 'react';
import type { TextInput, TextInputProps } from 'react-native';
import { useColors } from '../../libs/theme';
import { Field, useInputStyles, type FieldProps } from './Field';
import { Input } from './Input';

export interface TextFieldProps extends FieldProps, TextInputProps {
  ref?: Ref<TextInput>;
}

export function TextField({ label, hint, error, style, ...input }: TextFieldProps): ReactElement {
  const styles = useInputStyles();
  const colors = useColors();
  return (
    <Field label={label} hint={hint} error={error}>
      <Input
        aria-label={label}
        aria-invalid={!!error}
        placeholderTextColor={colors.muted}
        {...input}
        style={[
          styles.text,
          styles.box,
          input.multiline && { minHeight: 112, textAlignVertical: 'top' },
          !!error && styles.invalid,
          style,
        ]}
      />
    </Field>
  );
}
