'use client';

import { useEffect, type ReactNode } from 'react';
import { useFormContext, useFormState, useWatch } from 'react-hook-form';
import { Field } from '@/components/forms/field';
import { TextField } from '@/components/forms/text-field';
import { LazySelect } from '@/components/ui/lazy-select';
import { COUNTRY_CODES } from '@/constants/countries';
import { useRegionNames } from '@/hooks/regions';

const COUNTRY_NAMES = new Intl.DisplayNames('en', { type: 'region' });
const COUNTRY_OPTIONS = COUNTRY_CODES.map((code) => ({
  value: code,
  label: COUNTRY_NAMES.of(code) ?? code
})).sort((first, second) => first.label.localeCompare(second.label));

export function NameFields(): ReactNode {
  return (
    <div className="grid gap-x-4 gap-y-5 sm:grid-cols-2">
      <TextField name="first_name" label="First name" autoComplete="given-name" />
      <TextField name="last_name" label="Last name" autoComplete="family-name" />
    </div>
  );
}

export function LocationFields(): ReactNode {
  const { control, setValue } = useFormContext<{ country: string; state: string | null }>();
  const { isDirty } = useFormState({ control });
  const countryCode = useWatch({ control, name: 'country' });
  const { data: regionNames = [] } = useRegionNames(countryCode);

  useEffect(() => {
    // Preloads the list while the fields above are filled in. Opening it reports a failure.
    if (isDirty) import('@/components/ui/select').catch(() => undefined);
  }, [isDirty]);

  return (
    <div className="grid gap-x-4 gap-y-5 sm:grid-cols-2">
      <Field<string> name="country" label="Country">
        {({ onChange, ...controlProps }) => (
          <LazySelect
            options={COUNTRY_OPTIONS}
            onValueChange={(code) => {
              onChange(code);
              setValue('state', null);
            }}
            {...controlProps}
          />
        )}
      </Field>
      <Field<string> name="state" label="State or region">
        {({ onChange, ...controlProps }) => (
          <LazySelect
            placeholder="Optional"
            disabled={regionNames.length === 0}
            options={[
              { value: '', label: 'None' },
              ...regionNames.map((name) => ({ value: name, label: name }))
            ]}
            onValueChange={onChange}
            {...controlProps}
          />
        )}
      </Field>
    </div>
  );
}
