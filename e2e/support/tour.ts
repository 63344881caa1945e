import AxeBuilder from '@axe-core/playwright';
import { expect, test } from './app';

/** Runs in the page: text that is cut off, or that lies outside the window's width. */
function findClipping() {
  const faults = [];
  const walker = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  const range = document.createRange();
  while (walker.nextNode()) {
    const node = walker.currentNode;
    const parent = node.parentElement;
    if (!node.data.trim() || !parent.checkVisibility() || parent.closest('#announcements'))
      continue;
    range.selectNodeContents(node);
    const box = range.getBoundingClientRect();
    if (box.width === 0) continue;
    let scrolls = false;
    for (let frame = parent; frame; frame = frame.parentElement) {
      const { overflowX, overflowY } = getComputedStyle(frame);
      if (overflowX === 'visible' && overflowY === 'visible') continue;
      scrolls ||= overflowY === 'auto' || overflowY === 'scroll';
      const edge = frame.getBoundingClientRect();
      const sideways = box.left < edge.left - 1 || box.right > edge.right + 1;
      const upright = !scrolls && (box.top < edge.top - 3 || box.bottom > edge.bottom + 3);
      if (sideways || upright) faults.push(node.data);
    }
  }
  return [...new Set(faults)];
}

const SETTINGS = [
  { name: 'en-light', locale: 'en-US', colorScheme: 'light', width: 360, axe: true },
  { name: 'id-dark', locale: 'id-ID', colorScheme: 'dark', width: 360, axe: true },
  { name: 'id-narrow', locale: 'id-ID', colorScheme: 'light', width: 320 },
  { name: 'en-large-text', locale: 'en-US', colorScheme: 'dark', width: 320, fontSize: 32 },
];

/**
 * Walks through screens in both languages and themes, at 320 px and at 200% text. At each
 * `look(name)` nothing may be clipped, and axe must find nothing. No request may leave the origin.
 * With SHOTS set to a folder, each look is saved there as a picture.
 */
export function tour(title, walk) {
  for (const { name, locale, colorScheme, width, axe, fontSize } of SETTINGS) {
    test.describe(name, () => {
      test.use({ locale, colorScheme, viewport: { width, height: 640 } });
      test(`${title}: accessible, unclipped and private`, async ({ page, context, baseURL }) => {
        test.slow();
        const elsewhere = [];
        context.on('request', (request) => {
          if (new URL(request.url()).origin !== baseURL) elsewhere.push(request.url());
        });
        if (fontSize) {
          const devTools = await context.newCDPSession(page);
          await devTools.send('Page.setFontSizes', { fontSizes: { standard: fontSize } });
        }

        const look = async (view) => {
          await expect(page.getByRole('heading').first()).toBeVisible();
          if (process.env.SHOTS) await savePicture(page, `${title}-${view}-${name}`);
          expect.soft(await page.evaluate(findClipping), `clipped in ${view}`).toEqual([]);
          await expect.soft(page.locator('body'), view).not.toContainText(/NaN|undefined/);
          if (!axe) return;
          const scan = new AxeBuilder({ page }).setLegacyMode();
          const { violations } = await scan.analyze();
          const found = violations.map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 300)}`);
          expect.soft(found, `axe in ${view}`).toEqual([]);
        };
        await walk({ page, language: locale.slice(0, 2), look });
        expect(elsewhere).toEqual([]);
      });
    });
  }
}

/** The window as it is, and then made tall enough to show all that scrolls. */
async function savePicture(page, name) {
  const path = `${process.env.SHOTS}/${name}`;
  const size = page.viewportSize();
  await page.screenshot({ path: `${path}.png` });
  const hidden = await page.evaluate(() =>
    Math.max(...[...document.querySelectorAll('div')].map((e) => e.scrollHeight - e.clientHeight)),
  );
  if (hidden < 50) return;
  await page.setViewportSize({ ...size, height: size.height + Math.min(hidden, 4000) });
  await page.screenshot({ path: `${path}-whole.png` });
  await page.setViewportSize(size);
}
