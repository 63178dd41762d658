import { randomUUID } from 'node:crypto';

import { expect } from '@playwright/test';

import { PASSWORD } from './account';
import type { Phone } from './phone';

/**
 * Takes someone who has just opened an invitation through sign-up to their first tick. Returns the
 * touches that the page received, plus the one that opened the link.
 */
export async function tapsToFirstTick(
  app: Phone,
  owner: string,
  item: string,
  headings: string[] = [],
): Promise<number> {
  let taps = 1;
  await app.page.exposeFunction('countTap', () => taps++);
  await app.page.evaluate("addEventListener('touchstart', () => countTap(), true)");
  async function type(label: string, text: string): Promise<void> {
    const field = app.field(label);
    if (!(await field.evaluate((input) => input === document.activeElement))) await field.tap();
    await app.page.keyboard.insertText(text);
  }

  await type('Email', `${randomUUID()}@example.org`);
  await type('Password', PASSWORD);
  await app.tap('Create account');
  await type('Display name', 'Dad');
  await app.tap('Continue');
  await app.sees(`${owner} has a list for you`, 'Signed in as Dad');
  await app.tap(`Connect with ${owner}`);
  await app.sees(`${owner} is looking for a buyer`, item, ...headings);
  await app.tap('Take this task');
  await app.tick(item);
  await expect(app.item(item)).toBeChecked();
  return taps;
}
