'use client';

import { ChevronDown } from 'lucide-react';
import { useLayoutEffect, useState, type FocusEvent, type ReactNode } from 'react';
import { SELECT_TRIGGER_CLASS_NAME } from '@/components/ui/input';
import type { SelectProps, SelectValue } from '@/components/ui/select';
import { useLazyModule } from '@/hooks/lazy-module';
import { mergeClassNames } from '@/lib/client/class-names';

/** A `Select` for a public page. Its library is 40 kB, so a button stands in until it is used. */
export function LazySelect<Value extends SelectValue>({
  options,
  value,
  onValueChange,
  placeholder = 'Choose…',
  ...buttonProps
}: SelectProps<Value> & { id: string }): ReactNode {
  const [selectModule, loadSelectModule] = useLazyModule(() => import('@/components/ui/select'));
  const [interaction, setInteraction] = useState<'focus' | 'click'>();
  const selectedOption = options.find((option) => option.value === value);

  useLayoutEffect(() => {
    // The loaded control replaces the button that had the focus.
    if (selectModule && interaction === 'focus') document.getElementById(buttonProps.id)?.focus();
  }, [selectModule, interaction, buttonProps.id]);

  function loadOnKeyboardFocus({ currentTarget }: FocusEvent): void {
    // A pointer focuses before it clicks, and replacing the button in between would lose the click.
    if (!currentTarget.matches(':focus-visible')) return;
    setInteraction('focus');
    loadSelectModule();
  }

  function openSelect(): void {
    setInteraction('click');
    loadSelectModule();
  }

  if (selectModule) {
    return (
      <selectModule.Select
        options={options}
        value={value}
        onValueChange={onValueChange}
        placeholder={placeholder}
        defaultOpen={interaction === 'click'}
        {...buttonProps}
      />
    );
  }
  return (
    <button
      {...buttonProps}
      type="button"
      role="combobox"
      aria-expanded={false}
      // There is no list to refer to yet.
      aria-controls={undefined}
      data-placeholder={selectedOption ? undefined : ''}
      className={mergeClassNames(SELECT_TRIGGER_CLASS_NAME, buttonProps.className)}
      onFocus={loadOnKeyboardFocus}
      onBlur={() => setInteraction(undefined)}
      onClick={openSelect}
    >
      <span>{selectedOption?.label ?? placeholder}</span>
      <ChevronDown />
    </button>
  );
}
