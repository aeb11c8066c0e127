import { codegenConfig } from '../../package.json';
import { createOutputDirectory, readText, runReactNative } from './project';

const outputDirectory = createOutputDirectory();
const IOS_OUTPUT = `${outputDirectory}/build/generated/ios/ReactCodegen`;
// The CLI ignores codegenConfig.android.javaPackageName; the Gradle plugin applies it.
const ANDROID_OUTPUT = `${outputDirectory}/android/app/build/generated/source/codegen/java/com/facebook/fbreact/specs`;
const KOTLIN_DIRECTORY = 'android/app/src/main/java/com/brefolio/app';

function findCaptures(text, pattern) {
  return [...text.matchAll(pattern)].map(match =>
    match[1].replace(/\s+/g, ' ').trim(),
  );
}

beforeAll(() => {
  runReactNative(
    'codegen',
    '--platform=all',
    `--outputPath=${outputDirectory}`,
  );
});

describe.each(Object.keys(codegenConfig.ios.modulesProvider))('%s', name => {
  it('implements every generated Objective-C++ method', () => {
    const header = readText(`${IOS_OUTPUT}/BrefolioSpecs/BrefolioSpecs.h`);
    const protocol = header
      .split(`@protocol Native${name}Spec `)[1]
      .split('@end')[0];
    const declared = findCaptures(protocol, /^(- [^;]+);/gm);

    const implemented = findCaptures(
      readText(`ios/Brefolio/Modules/${name}Module.mm`),
      /^(- [^{]+)\{/gm,
    );

    expect(declared).not.toEqual([]);
    expect(implemented).toEqual(expect.arrayContaining(declared));
  });

  it('overrides every generated Java method with the same parameter types', () => {
    const spec = readText(`${ANDROID_OUTPUT}/Native${name}Spec.java`);
    const declared = findCaptures(
      spec,
      /public abstract \w+ (\w+\(.*\));/g,
    ).map(signature => signature.replace(/(\w+) (\w+)/g, '$2: $1'));

    const implemented = findCaptures(
      readText(`${KOTLIN_DIRECTORY}/${name}Module.kt`),
      /override fun ([^)]+\))/g,
    );

    expect(declared).not.toEqual([]);
    expect(implemented).toEqual(expect.arrayContaining(declared));
  });

  it('is registered on iOS', () => {
    expect(readText(`${IOS_OUTPUT}/RCTModuleProviders.mm`)).toContain(
      `@"${name}": @"${name}Module"`,
    );
  });

  it('is registered on Android', () => {
    expect(readText(`${KOTLIN_DIRECTORY}/BrefolioPackage.kt`)).toContain(
      `Native${name}Spec.NAME -> ${name}Module(`,
    );
  });
});
