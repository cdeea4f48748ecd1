import { defineConfig } from '@playwright/test';
import browserTests from './playwright.config.ts';

export default defineConfig(browserTests, {
  projects: [
    { name: 'every-phone', grep: /@looks/u, timeout: 15 * 60_000 },
    { name: 'readme', testMatch: 'readme-pictures.ts', use: { deviceScaleFactor: 1.5 } },
  ],
});
