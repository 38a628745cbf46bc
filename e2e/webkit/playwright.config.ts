import { defineConfig } from '@playwright/test';

// Playwright only runs the test and the server here. The browser is the system's WebKit, through WebDriver.
export default defineConfig({ testMatch: '*.webkit.ts', timeout: 300_000, expect: { timeout: 30_000 }, reporter: 'list' });
