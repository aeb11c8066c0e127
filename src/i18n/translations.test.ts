import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { en } from './en';
import { fr } from './fr';

const SOURCE_DIRECTORY = path.dirname(__dirname);

function flattenStrings(strings, prefix = '') {
  return Object.entries(strings).flatMap(([key, value]) =>
    typeof value === 'string'
      ? [[prefix + key, value]]
      : flattenStrings(value, `${prefix}${key}.`),
  );
}

function readAppSource() {
  return readdirSync(SOURCE_DIRECTORY, { recursive: true })
    .filter(
      file => /\.tsx?$/.test(file) && !/\.(test|d)\.|^i18n.(en|fr)/.test(file),
    )
    .map(file => readFileSync(path.join(SOURCE_DIRECTORY, file), 'utf8'))
    .join('\n');
}

/** A key is used if the source has it as a string, or has a template that starts with its parent. */
function isKeyUsed(source, namespace, key) {
  const segments = key.replace(/_(zero|one|many|other)$/, '').split('.');
  const parents = segments.map((_segment, index) =>
    segments
      .slice(0, index)
      .map(segment => `${segment}.`)
      .join(''),
  );
  const references = [
    `'${segments.join('.')}'`,
    `:${segments.join('.')}'`,
    ...parents.slice(1).map(parent => `\`${parent}\${`),
    ...parents.map(parent => `\`${namespace}:${parent}\${`),
  ];
  return references.some(reference => source.includes(reference));
}

function listPlaceholders(strings) {
  return Object.fromEntries(
    flattenStrings(strings).map(([key, text]) => [
      key,
      [...new Set(text.match(/(?<={{)\w+/g))].sort(),
    ]),
  );
}

it('has no unused key', () => {
  const source = readAppSource();

  const unusedKeys = Object.entries(en).flatMap(([namespace, strings]) =>
    flattenStrings(strings)
      .filter(([key]) => !isKeyUsed(source, namespace, key))
      .map(([key]) => `${namespace}:${key}`),
  );

  expect(unusedKeys).toEqual([]);
});

it('has the same keys and placeholders in French as in English', () => {
  expect(listPlaceholders(fr)).toEqual(listPlaceholders(en));
});

it('has no breaking space beside French double punctuation', () => {
  const invalidStrings = flattenStrings(fr).filter(([, text]) =>
    / [?!:;»]|« /.test(text),
  );

  expect(invalidStrings).toEqual([]);
});
