import { dependencies } from '../../package.json';
import { runReactNative } from './project';

let config;
beforeAll(() => {
  config = JSON.parse(runReactNative('config'));
});

it('finds both projects', () => {
  expect(config.project).toMatchObject({
    android: { applicationId: 'com.brefolio.app' },
    ios: { xcodeProject: { name: expect.stringMatching(/^Brefolio\./) } },
  });
});

it('links each native dependency on both platforms', () => {
  const libraries = Object.values(config.dependencies);

  const incomplete = libraries.filter(
    ({ platforms }) => !platforms.ios || !platforms.android,
  );

  expect(libraries).not.toEqual([]);
  expect(incomplete).toEqual([]);
});

it('links no development dependency', () => {
  expect(Object.keys(dependencies)).toEqual(
    expect.arrayContaining(Object.keys(config.dependencies)),
  );
});
