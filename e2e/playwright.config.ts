import { availableParallelism } from 'node:os';
import { defineConfig } from '@playwright/test';

export default defineConfig({
  testDir: 'tests',
  outputDir: 'test-results',
  // Each test has a server of its own, and each worker a browser and a camera.
  fullyParallel: true,
  workers: Math.max(2, availableParallelism() - 1),
  forbidOnly: Boolean(process.env.CI),
  // Cameras and timers share the machine's cores. A test that needed a second try is listed as flaky.
  retries: process.env.CI ? 2 : 0,
  reporter: 'list',
  // Generous, for a small and busy machine. A passing test waits for none of it.
  timeout: 180_000,
  expect: { timeout: 30_000 },
  use: { actionTimeout: 30_000, screenshot: 'only-on-failure' },
});
