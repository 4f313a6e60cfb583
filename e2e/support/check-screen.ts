import path from 'node:path';
import { AxeBuilder } from '@axe-core/playwright';
import { expect, type Page } from '@playwright/test';
import sharp from 'sharp';

const VIEWPORT_HEIGHT = 844;
const SCREENSHOT_VARIANTS = [
  { width: 390, colorScheme: 'light' },
  { width: 360, colorScheme: 'dark' },
  { width: 1280, colorScheme: 'light' },
  { width: 1280, colorScheme: 'dark' },
] as const;

async function saveScreenshots(page: Page, filePath: string) {
  const initialViewport = page.viewportSize();
  const layers = [];
  let left = 0;
  for (const { width, colorScheme } of SCREENSHOT_VARIANTS) {
    await page.setViewportSize({ width, height: VIEWPORT_HEIGHT });
    await page.emulateMedia({ colorScheme });
    await page.waitForTimeout(400);
    layers.push({ input: await page.screenshot(), left, top: 0 });
    left += width + 12;
  }
  await page.setViewportSize(initialViewport);
  await sharp({ create: { width: left, height: VIEWPORT_HEIGHT, channels: 3, background: 'gray' } })
    .composite(layers)
    .toFile(filePath);
}

/**
 * Fails on serious accessibility violations. With SCREENSHOT_DIR set, it also saves `name`.png,
 * which shows the screen on a phone, on a small phone in dark mode, and on a desktop in both modes.
 */
export async function checkScreen(page: Page, name: string) {
  const directory = process.env.SCREENSHOT_DIR;
  if (directory) await saveScreenshots(page, path.join(directory, `${name}.png`));

  const { violations } = await new AxeBuilder({ page }).setLegacyMode().analyze();
  const seriousViolations = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map((node) => `${id}: ${node.html.slice(0, 300)}`));
  expect.soft(seriousViolations, `accessibility of ${name}`).toEqual([]);
}
