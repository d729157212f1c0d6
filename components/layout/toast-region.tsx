import type { ReactNode } from 'react';
import { Toaster, type DefaultToastOptions } from 'react-hot-toast';

const TOAST_OPTIONS: DefaultToastOptions = {
  style: {
    maxWidth: '28rem',
    border: '1px solid var(--color-input)',
    background: 'var(--color-secondary)',
    color: 'var(--color-foreground)',
    fontSize: '0.875rem',
    overflowWrap: 'anywhere',
    // A toast can cover a control, which must stay clickable.
    pointerEvents: 'none'
  },
  success: {
    duration: 3_000,
    iconTheme: { primary: 'var(--color-primary-text)', secondary: 'var(--color-background)' }
  },
  error: {
    duration: 7_000,
    iconTheme: { primary: 'var(--color-destructive-text)', secondary: 'var(--color-background)' }
  }
};

// Clears the save bar at the bottom of an editor.
const CONTAINER_STYLE = { bottom: '4.75rem' };

export function ToastRegion(): ReactNode {
  // An open dialog hides everything else from assistive technology, except live regions.
  return (
    <div aria-live="polite">
      <Toaster
        position="bottom-center"
        containerStyle={CONTAINER_STYLE}
        toastOptions={TOAST_OPTIONS}
      />
    </div>
  );
}
