import { create } from 'zustand';

/** Carries the address between the login and reset forms. In memory only: a URL would log it. */
export const useTypedEmailStore = create(() => ({ email: '' }));

export function storeTypedEmail(email: string): void {
  useTypedEmailStore.setState({ email });
}
