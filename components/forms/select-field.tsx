'use client';

import type { ReactNode } from 'react';
import { Field, type FieldProps } from '@/components/forms/field';
import { Select, type SelectOption, type SelectValue } from '@/components/ui/select';

interface SelectFieldProps<Value extends SelectValue> extends FieldProps {
  options: readonly SelectOption<Value>[];
  placeholder?: string;
  disabled?: boolean;
}

export function SelectField<Value extends SelectValue>({
  options,
  placeholder,
  disabled,
  ...fieldProps
}: SelectFieldProps<Value>): ReactNode {
  return (
    <Field<Value> {...fieldProps}>
      {({ onChange, ...control }) => (
        <Select
          options={options}
          placeholder={placeholder}
          disabled={disabled}
          onValueChange={onChange}
          {...control}
        />
      )}
    </Field>
  );
}
