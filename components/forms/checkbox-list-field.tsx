'use client';

import type { ReactNode } from 'react';
import { Field, type FieldProps } from '@/components/forms/field';
import { Checkbox } from '@/components/ui/checkbox';
import { Label } from '@/components/ui/label';
import type { SelectOption } from '@/components/ui/select';

interface CheckboxListFieldProps<Value extends string | number> extends FieldProps {
  options: readonly SelectOption<Value>[];
}

/** The value is the array of checked option values, in the order in which they were checked. */
export function CheckboxListField<Value extends string | number>({
  options,
  ...fieldProps
}: CheckboxListFieldProps<Value>): ReactNode {
  return (
    <Field<Value[]> layout="group" {...fieldProps}>
      {({ value: checkedValues = [], onChange, ref }) => (
        <div className="relative max-h-60 overflow-y-auto rounded-md border bg-background p-1">
          {options.map((option, index) => (
            <Label
              key={option.value}
              className="flex cursor-pointer items-center gap-3 rounded-md p-2 font-normal hover:bg-secondary"
            >
              <Checkbox
                ref={index === 0 ? ref : undefined}
                checked={checkedValues.includes(option.value)}
                onCheckedChange={(isChecked) =>
                  onChange(
                    isChecked
                      ? [...checkedValues, option.value]
                      : checkedValues.filter((value) => value !== option.value)
                  )
                }
              />
              {option.label}
            </Label>
          ))}
        </div>
      )}
    </Field>
  );
}
