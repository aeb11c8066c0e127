import { defineConfig } from '@playwright/test';
import { breakpoints } from '../../src/constants/theme';
import baseConfig from '../playwright.config';

const CONFIGURATIONS = [
  { width: 390, height: 844, colorScheme: 'light', locale: 'en' },
  { width: 320, height: 640, colorScheme: 'dark', locale: 'fr' },
  { width: 700, height: 900, colorScheme: 'light', locale: 'fr' },
  { width: 1180, height: 820, colorScheme: 'dark', locale: 'en' },
] as const;

/** Select with `npm run screenshots -- --project 320-dark-fr --grep paywall`. */
export default defineConfig({
  ...baseConfig,
  globalSetup: ['../support/startServers.ts', './support/seedAccount.ts'],
  testDir: './scenes',
  testMatch: '*.ts',
  use: {
    ...baseConfig.use,
    contextOptions: { reducedMotion: 'reduce' },
    launchOptions: {
      ...baseConfig.use.launchOptions,
      args: [
        ...baseConfig.use.launchOptions.args,
        '--use-fake-device-for-media-stream',
      ],
    },
  },
  projects: CONFIGURATIONS.map(({ width, height, colorScheme, locale }) => ({
    name: `${width}-${colorScheme}-${locale}`,
    use: {
      viewport: { width, height },
      colorScheme,
      locale,
      deviceScaleFactor: width < breakpoints.medium ? 2 : 1,
    },
  })),
});
