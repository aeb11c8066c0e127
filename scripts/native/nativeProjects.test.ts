import { XMLValidator } from 'fast-xml-parser';
import { spawnSync } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import plist from 'plist';
import xcode from 'xcode';

import { version } from '../../package.json';
import { readText, resolvePath } from './project';

function listFiles(directory, pattern) {
  return fs
    .readdirSync(resolvePath(directory), { recursive: true })
    .filter(name => pattern.test(name))
    .map(name => `${directory}/${name}`);
}

const { objects } = xcode
  .project(resolvePath('ios/Brefolio.xcodeproj/project.pbxproj'))
  .parseSync().hash.project;
const infoPlist = plist.parse(readText('ios/Brefolio/Info.plist'));
const fontPaths = listFiles('assets/fonts', /\.ttf$/);

/** Returns the project-relative paths of the files in the Xcode build phase of `phaseType`. */
function listPhaseFiles(phaseType) {
  const [phase] = Object.values(objects[phaseType]);
  return phase.files
    .map(({ value }) => objects.PBXBuildFile[value].fileRef)
    .flatMap(
      id =>
        objects.PBXVariantGroup[id]?.children.map(({ value }) => value) ?? id,
    )
    .map(id =>
      path.join('ios', objects.PBXFileReference[id].path.replaceAll('"', '')),
    );
}

it.each([
  ...listFiles('android/app/src', /\.xml$/),
  ...listFiles('ios/Brefolio', /\.(plist|xcprivacy|entitlements|storyboard)$/),
  ...listFiles('ios/Brefolio.xcodeproj', /\.xcscheme$/),
])('%s is well-formed XML', file => {
  expect(XMLValidator.validate(readText(file))).toBe(true);
});

it('compiles exactly the Swift and Objective-C++ files on disk', () => {
  expect(listPhaseFiles('PBXSourcesBuildPhase').sort()).toEqual(
    listFiles('ios/Brefolio', /\.(swift|mm)$/).sort(),
  );
});

it('copies exactly the resources and fonts on disk', () => {
  const resources = listFiles(
    'ios/Brefolio',
    /\.(xcassets|xcprivacy|storyboard|strings)$/,
  );

  expect(listPhaseFiles('PBXResourcesBuildPhase').sort()).toEqual(
    [...resources, ...fontPaths].sort(),
  );
});

it('registers every font on iOS', () => {
  const expected = [
    ...fontPaths.map(font => path.basename(font)),
    'Ionicons.ttf',
  ];

  expect([...infoPlist.UIAppFonts].sort()).toEqual(expected.sort());
});

it.each(['en', 'fr'])('has every iOS usage description in %s', language => {
  const strings = readText(`ios/Brefolio/${language}.lproj/InfoPlist.strings`);

  expect(strings.match(/NS\w+UsageDescription/g)).toEqual(
    Object.keys(infoPlist).filter(key => key.endsWith('UsageDescription')),
  );
});

it('lets iOS read aloud while the screen is locked', () => {
  expect(infoPlist.UIBackgroundModes).toEqual(['audio']);
});

it('has no App Transport Security exception', () => {
  expect(infoPlist).not.toHaveProperty('NSAppTransportSecurity');
});

it.each([
  ['android/app/build.gradle', `versionName "${version}"`],
  ['ios/Brefolio.xcodeproj/project.pbxproj', `MARKETING_VERSION = ${version};`],
])('%s has the version of package.json', (file, expected) => {
  expect(readText(file)).toContain(expected);
});

it.each([
  ['Release', 'https://api.example.com', 'example.com', 0],
  ['Release', '', 'example.com', 1],
  ['Release', 'http://api.example.com', 'example.com', 1],
  ['Release', 'https://api.example.com', '', 1],
  ['Debug', '', '', 0],
])(
  'an iOS %s build with address "%s" and domain "%s" exits with %i',
  (configuration, apiUrl, domain, expectedStatus) => {
    const { status } = spawnSync(
      resolvePath('ios/scripts/check-release-settings.sh'),
      {
        env: {
          CONFIGURATION: configuration,
          BREFOLIO_API_URL: apiUrl,
          BREFOLIO_PASSKEY_DOMAIN: domain,
        },
      },
    );

    expect(status).toBe(expectedStatus);
  },
);
