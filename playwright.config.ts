import { defineConfig } from '@playwright/test';
import { ensureChromium } from './scripts/chromium';
import { PHONE } from './tests/browser/support/AppDriver';

const port = process.env.PORT ?? '8087';

export default defineConfig({
  testDir: 'tests/browser',
  outputDir: `.scratch/playwright-${port}`,
  fullyParallel: true,
  workers: '50%',
  timeout: 120_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
  use: { ...PHONE, baseURL: `http://localhost:${port}`, launchOptions: { executablePath: ensureChromium() } },
  webServer: { command: 'npx tsx scripts/serve.ts', port: Number(port), env: { PORT: port } },
});
