import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { expect } from './app';

/** A household with every field filled. */
export const SAMPLE_BACKUP = readFileSync('test/frozen/v1.backup.json', 'utf8');

const { vehicles } = JSON.parse(SAMPLE_BACKUP).data;

const QUERIES = {
  'vehicle-calculator': ['', ...vehicles.map(({ id }) => `?id=${id}`)],
  'vehicle-form': ['', `?id=${vehicles[0].id}`],
  payslip: ['?month=3'],
  'business-month': ['?period=2026-11'],
  'yearly-recap': ['?year=2026'],
  'import-sales': ['?year=2026'],
  holidays: ['?year=2027'],
  legal: ['?document=privacy', '?document=terms'],
};

/** Read from each folder's routes, so that a new screen cannot be missed. */
const stackPaths = readdirSync('src/app')
  .map((folder) => `src/app/${folder}/routes.ts`)
  .filter((path) => existsSync(path))
  .flatMap((path) => readFileSync(path, 'utf8').match(/(?<=^ {2})[A-Z]\w+(?=:)/gm) ?? [])
  .map((name) => name.replace(/\B[A-Z]/g, '-$&').toLowerCase());

const ADDRESSES = [
  ...['vehicle', 'salary', 'business', 'calendar', 'settings'],
  ...stackPaths.flatMap((path) => (QUERIES[path] ?? ['']).map((query) => path + query)),
];

/** Loads every screen by its address, and gives what each shows, with its fields' values. */
export async function readEveryScreen(page) {
  const screens = {};
  for (const address of ADDRESSES) {
    await page.goto(`/${address}`);
    const screen = page.getByRole('main');
    await expect(screen.getByRole('heading', { level: 1 })).toBeVisible();
    await expect(screen, address).not.toContainText('This screen stopped working');
    expect(new URL(page.url()).pathname).toBe(`/${address.split('?')[0]}`);
    // A screen is complete once it has stopped changing.
    await expect(async () => {
      const before = screens[address];
      screens[address] = await screen.ariaSnapshot();
      expect(screens[address]).toBe(before);
    }).toPass({ intervals: [500] });
  }
  return screens;
}
