import { test as base, expect } from '@playwright/test';

/** Wednesday 6 January 2027, nine in the morning in Jakarta. */
export const NOW = new Date('2027-01-06T09:00:00+07:00');

/**
 * Starts the clock at NOW (a stopped one would stop animations too), and fails any test in which the
 * page throws or runs into its content security policy.
 */
export const test = base.extend({
  breaksPolicy: [false, { option: true }],
  page: async ({ page, breaksPolicy }, use) => {
    const errors = [];
    page.on('pageerror', (error) => errors.push(error.message));
    page.on('console', (message) => {
      if (!breaksPolicy && message.text().includes('Content Security Policy'))
        errors.push(message.text());
    });
    await page.clock.setSystemTime(NOW);
    await use(page);
    expect(errors).toEqual([]);
  },
});

export { expect };

// Tabs and screens that have been opened stay in the page, hidden. These see only what shows.
export const text = (scope, words) => scope.getByText(words).filter({ visible: true });
export const byId = (scope, id) => scope.getByTestId(id).filter({ visible: true });

const byRole = (role) => (scope, name) => scope.getByRole(role, { name, exact: true });
export const button = byRole('button');
export const field = byRole('textbox');
export const chip = byRole('radio');
export const toggle = (scope, name) => scope.getByRole('switch', { name });

export const openTab = (page, name) => page.getByRole('tab', { name }).click();
export const result = (page) => byId(page, 'result-amount');
export const resultHeader = (page) => byId(page, 'result');
export const toast = (page) => byId(page, 'toast');
export const clipboard = (page) => page.evaluate(() => navigator.clipboard.readText());
export const line = (scope, id) => byId(scope, `line-${id}`);
export const sheet = (page) => page.getByRole('dialog').last();
