import { type ReactNode, useState } from 'react';
import { type Control, type FieldPathByValue, type FieldValues, useController } from 'react-hook-form';

import { desk } from '@/hooks/desk';
import { withLocalMark } from '@/rules/typedNumber';

import { Input, type InputProps } from './index';

type FormInputProps<Values extends FieldValues, Output> = Omit<InputProps, 'error'> & {
  control: Control<Values, unknown, Output>;
  name: FieldPathByValue<Values, string>;
  /** Stands in for the form's value until that is typed over. */
  shown?: string;
};

/** An Input that is bound to a text value of a form. */
export function FormInput<Values extends FieldValues, Output>({
  control,
  name,
  shown,
  onChangeText,
  ...props
}: FormInputProps<Values, Output>): ReactNode {
  const {
    field: { ref: registerInput, value: held, onChange, onBlur },
    fieldState,
  } = useController({ control, name });
  const value = shown ?? held;
  // A number that the app filled in shows the locale's mark. What is typed stays as typed.
  const [typed, setTyped] = useState<string>();
  const filledIn = value !== typed && (props.kind === 'decimal' || props.kind === 'signed');
  return (
    <Input
      {...props}
      ref={registerInput}
      value={filledIn ? withLocalMark(value, desk.region.locale) : value}
      onBlur={onBlur}
      onChangeText={(text) => {
        setTyped(text);
        onChange(text);
        onChangeText?.(text);
      }}
      error={fieldState.error?.message}
    />
  );
}
