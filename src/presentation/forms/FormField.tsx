import type { ReactNode } from 'react';
import { type Control, type FieldPath, type FieldValues, useController } from 'react-hook-form';
import { useWording } from '../i18n/useWording';
import { translateKey } from '../i18n/wording';
import { TextField, type TextFieldProps } from './TextField';

interface FormFieldProps<Typed extends FieldValues, Valid> extends TextFieldProps {
  control: Control<Typed, unknown, Valid>;
  name: FieldPath<Typed>;
}

export function FormField<Typed extends FieldValues, Valid>({
  control,
  name,
  ...props
}: FormFieldProps<Typed, Valid>): ReactNode {
  const wording = useWording();
  const { field, fieldState } = useController({ control, name });
  const message = fieldState.error?.message;
  return (
    <TextField
      {...props}
      inputRef={field.ref}
      value={field.value}
      onChangeText={field.onChange}
      onBlur={field.onBlur}
      problem={message && translateKey(wording, message)}
    />
  );
}
