import path from 'node:path';

import {
  createOutputDirectory,
  PROJECT_DIRECTORY,
  readText,
  runReactNative,
} from './project';

const outputDirectory = createOutputDirectory();

/** Returns the project-relative path of each module in the bundle. */
function bundleModules(entryFile, platform) {
  const bundlePath = path.join(outputDirectory, `${platform}.bundle`);
  runReactNative(
    'bundle',
    `--entry-file=${entryFile}`,
    `--platform=${platform}`,
    '--dev=false',
    '--minify=false',
    `--bundle-output=${bundlePath}`,
    `--sourcemap-output=${bundlePath}.map`,
  );
  const { sources } = JSON.parse(readText(`${bundlePath}.map`));
  return sources.map(source => path.relative(PROJECT_DIRECTORY, source));
}

function isDevModule(modulePath) {
  return /^(dev|e2e|scripts|test)\/|^src\/.*\.test\.tsx?$/.test(modulePath);
}

it.each(['ios', 'android'])(
  'bundles index.js for %s without a dev or test module',
  platform => {
    const modules = bundleModules('index.js', platform);

    expect(modules).toEqual(
      expect.arrayContaining(['App.tsx', 'src/native/billing.ts']),
    );
    expect(modules.filter(isDevModule)).toEqual([]);
  },
);

it('bundles dev/phone.ts with the fake Billing', () => {
  const modules = bundleModules('dev/phone.ts', 'android');

  expect(modules.filter(isDevModule)).toContain('dev/fakeBilling.ts');
});
