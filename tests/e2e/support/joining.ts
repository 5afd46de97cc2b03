import type { Page } from '@playwright/test';

import { button } from './capsuleScreens';

export const wrongPin = (pin: string) => String((Number(pin) + 1) % 10_000).padStart(4, '0');

export async function enterPin(page: Page, pin: string) {
  await page.getByRole('textbox', { name: 'PIN' }).fill(pin);
  await button(page, 'Ask to join').click();
}

export async function joinAs(page: Page, name: string, pin: string) {
  await page.getByRole('textbox', { name: 'Your name' }).fill(name);
  await enterPin(page, pin);
}
