'use client';

import { useState, type ReactNode } from 'react';
import type { DefaultValues } from 'react-hook-form';
import type * as z from 'zod';
import { FormDialog } from '@/components/forms/form-dialog';
import {
  isPasswordRequested,
  ReauthenticationField
} from '@/components/profile/reauthentication-field';
import { Button } from '@/components/ui/button';
import { useSignInSettings } from '@/hooks/account-security';
import { requireCurrentPassword, type Reauthentication } from '@/lib/validation/account-security';

interface SensitiveActionProps<Input, Output> {
  buttonLabel: string;
  disabled?: boolean;
  title: string;
  description: string;
  submitLabel?: string;
  isDestructive?: boolean;
  schema: z.ZodType<Output, Input>;
  defaultValues?: NoInfer<Partial<Input>>;
  onSubmit: (values: NoInfer<Output>) => unknown;
  /** Shown before the password. */
  details?: ReactNode;
  /** The fields that follow the password. */
  children?: ReactNode;
}

/** A button whose dialog asks the user to prove who they are before it makes the change. */
export function SensitiveAction<Input extends Reauthentication, Output extends Reauthentication>({
  buttonLabel,
  disabled,
  submitLabel = buttonLabel,
  schema,
  defaultValues,
  details,
  children,
  ...dialogProps
}: SensitiveActionProps<Input, Output>): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const { data: settings } = useSignInSettings();
  const isPasswordRequired = settings && isPasswordRequested(settings);

  return (
    <>
      <Button
        variant={dialogProps.isDestructive ? 'destructive' : 'outline'}
        disabled={disabled}
        onClick={() => setIsOpen(true)}
      >
        {buttonLabel}
      </Button>
      <FormDialog<Input, Output>
        open={isOpen}
        onOpenChange={setIsOpen}
        submitLabel={submitLabel}
        schema={isPasswordRequired ? requireCurrentPassword(schema) : schema}
        defaultValues={{ current_password: '', ...defaultValues } as DefaultValues<Input>}
        {...dialogProps}
      >
        {details}
        <ReauthenticationField />
        {children}
      </FormDialog>
    </>
  );
}
