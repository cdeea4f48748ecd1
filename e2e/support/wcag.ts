import { readFileSync } from 'node:fs';
import { AxeBuilder } from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import type Axe from 'axe-core';

declare const axe: typeof Axe;

const axeSource = readFileSync(new URL(import.meta.resolve('axe-core/axe.min.js')), 'utf8');

const OPTIONS: Axe.RunOptions = {
  runOnly: ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'],
  resultTypes: ['violations'],
};

export async function wcagFaults(page: Page) {
  const violations = await (page.frames().length === 1 ? checkPage(page) : checkFrames(page));

  return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
}

/** `AxeBuilder` loads axe anew for each run, which costs more than the run. */
async function checkPage(page: Page) {
  if (await page.evaluate(() => typeof axe === 'undefined')) await page.evaluate(axeSource);

  return page.evaluate(async (options) => (await axe.run(options)).violations, OPTIONS);
}

async function checkFrames(page: Page) {
  return (await new AxeBuilder({ page, axeSource }).options(OPTIONS).analyze()).violations;
}
