import type { Page } from '@playwright/test';
import { expect } from './fixtures';

export function clickButton(page: Page, name: string) {
  return page.getByRole('button', { name, exact: true }).click();
}

export function getTextbox(page: Page, name: string) {
  return page.getByRole('textbox', { name, exact: true });
}

/** Matches only the toast: a section whose own request fails can show the same message. */
export function getToast(page: Page, text: string) {
  return page.getByRole('status').filter({ hasText: text });
}

export async function selectOption(page: Page, fieldLabel: string, optionLabel: string) {
  await page.getByRole('combobox', { name: fieldLabel }).click();
  await page.getByRole('option', { name: optionLabel, exact: true }).click();
}

export function waitUntilSaved(page: Page) {
  return expect(page.getByText('Saved', { exact: true })).toBeVisible();
}
