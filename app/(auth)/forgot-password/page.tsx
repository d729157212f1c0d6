import type { Metadata } from 'next';
import type { ReactNode } from 'react';
import { parseReturnPath } from '@/lib/client/return-path';
import { ForgotPasswordForm } from './forgot-password-form';

export const metadata: Metadata = { title: 'Forgot your password?' };

export default async function ForgotPasswordPage({
  searchParams
}: {
  searchParams: Promise<{ next?: unknown }>;
}): Promise<ReactNode> {
  const { next } = await searchParams;
  return <ForgotPasswordForm returnPath={parseReturnPath(next)} />;
}
