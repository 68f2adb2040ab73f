import { availableParallelism } from 'node:os';
import { defineConfig } from '@playwright/test';
import { findChromium } from './scripts/chromium.js';

export default defineConfig({
  testDir: 'e2e',
  fullyParallel: true,
  workers: availableParallelism() > 3 ? 3 : 2,
  reporter: 'list',
  forbidOnly: true,
  // Generous, so that a slow machine never fails a test. Speed is measured in bench/.
  timeout: 120_000,
  expect: { timeout: 20_000 },
  use: {
    actionTimeout: 20_000,
    launchOptions: {
      executablePath: findChromium(),
      // A .test name stands for a home network's address or a domain, and never leaves this machine.
      args: ['--disable-background-networking', '--no-proxy-server', '--host-resolver-rules=MAP *.test 127.0.0.1'],
    },
  },
});
