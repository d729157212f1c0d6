'use client';

import * as SelectPrimitive from '@radix-ui/react-select';
import { Check, ChevronDown, ChevronUp } from 'lucide-react';
import type { ComponentProps, ReactNode } from 'react';
import { SELECT_TRIGGER_CLASS_NAME } from '@/components/ui/input';
import { MENU_CLASS_NAME, MENU_ITEM_CLASS_NAME } from '@/components/ui/menu-styles';
import { useInertBackground } from '@/components/ui/use-inert-background';
import { mergeClassNames } from '@/lib/client/class-names';

// The buttons lie over the list, so that the options do not move when one appears.
const SCROLL_BUTTON_CLASS_NAME = 'absolute inset-x-1 z-10 flex justify-center bg-card py-1';

export type SelectValue = string | number | boolean | null;

export interface SelectOption<Value extends SelectValue = string> {
  value: Value;
  label: string;
}

export interface SelectProps<Value extends SelectValue> extends Omit<
  ComponentProps<'button'>,
  'value' | 'onChange' | 'children'
> {
  options: readonly SelectOption<Value>[];
  /** The placeholder shows while `value` matches no option. */
  value: Value | undefined;
  onValueChange: (value: Value) => void;
  placeholder?: string;
  defaultOpen?: boolean;
}

// Radix accepts only non-empty strings, while an option's value can be a number, null or ''.
function serializeValue(value: SelectValue): string {
  return JSON.stringify(value);
}

export function Select<Value extends SelectValue>({
  options,
  value,
  onValueChange,
  placeholder = 'Choose…',
  defaultOpen,
  disabled,
  className,
  ...props
}: SelectProps<Value>): ReactNode {
  const selectedOption = options.find((option) => option.value === value);

  function selectOption(serializedValue: string): void {
    const option = options.find((candidate) => serializeValue(candidate.value) === serializedValue);
    if (option) onValueChange(option.value);
  }

  return (
    <SelectPrimitive.Root
      value={selectedOption ? serializeValue(selectedOption.value) : ''}
      onValueChange={selectOption}
      defaultOpen={defaultOpen}
      disabled={disabled}
    >
      <SelectPrimitive.Trigger
        className={mergeClassNames(SELECT_TRIGGER_CLASS_NAME, className)}
        {...props}
      >
        <SelectPrimitive.Value placeholder={placeholder}>
          {selectedOption?.label ?? ''}
        </SelectPrimitive.Value>
        <ChevronDown />
      </SelectPrimitive.Trigger>
      <SelectOptionList options={options} />
    </SelectPrimitive.Root>
  );
}

function SelectOptionList({
  options
}: {
  options: readonly SelectOption<SelectValue>[];
}): ReactNode {
  // Radix hides the page from screen readers while the list is open, but leaves it focusable.
  const contentRef = useInertBackground();

  return (
    <SelectPrimitive.Portal>
      <SelectPrimitive.Content
        ref={contentRef}
        position="popper"
        sideOffset={4}
        collisionPadding={8}
        className={mergeClassNames(
          MENU_CLASS_NAME,
          'relative max-h-[min(20rem,var(--radix-select-content-available-height))] max-w-(--radix-select-content-available-width) min-w-(--radix-select-trigger-width)'
        )}
      >
        <SelectPrimitive.ScrollUpButton className={`${SCROLL_BUTTON_CLASS_NAME} top-0`}>
          <ChevronUp className="size-4" />
        </SelectPrimitive.ScrollUpButton>
        <SelectPrimitive.Viewport role="group" tabIndex={0} className="scroll-py-6">
          {options.length === 0 && (
            <SelectPrimitive.Item disabled value="empty" className={MENU_ITEM_CLASS_NAME}>
              <SelectPrimitive.ItemText>Nothing to choose from</SelectPrimitive.ItemText>
            </SelectPrimitive.Item>
          )}
          {options.map((option) => (
            <SelectPrimitive.Item
              key={serializeValue(option.value)}
              value={serializeValue(option.value)}
              className={MENU_ITEM_CLASS_NAME}
            >
              <SelectPrimitive.ItemText>{option.label}</SelectPrimitive.ItemText>
              <SelectPrimitive.ItemIndicator className="ml-auto text-primary-text">
                <Check />
              </SelectPrimitive.ItemIndicator>
            </SelectPrimitive.Item>
          ))}
        </SelectPrimitive.Viewport>
        <SelectPrimitive.ScrollDownButton className={`${SCROLL_BUTTON_CLASS_NAME} bottom-0`}>
          <ChevronDown className="size-4" />
        </SelectPrimitive.ScrollDownButton>
      </SelectPrimitive.Content>
    </SelectPrimitive.Portal>
  );
}
