import fc from 'fast-check';
import { MAX_SENTENCE_LENGTH, splitSentences } from './sentences';

function listSentences(text) {
  return splitSentences(text).map(({ start, end }) => text.slice(start, end));
}

it.each([
  [['The lamp is lit.', 'Is it late?', 'Yes!']],
  [['Dr. Ames met J. R. Ames.', 'It cost 3.50 coins, i.e. very little.']],
  [['He said “Go.”', 'She left.']],
  [['Il dit\u202f: «\u202fPartez\u202f!\u202f»', 'Mme. Roux partit.']],
  [['Llegó tarde.', '¿Por qué?', '¡Nadie lo sabe!']],
  [['Er kam am 3. Mai an.', 'Es war 1890.', 'Dann ging er.']],
  [['It isn’t.', 'Nor was World War II.', 'A heading without a period']],
])('splits %j', sentences => {
  expect(listSentences(sentences.join(' '))).toEqual(sentences);
});

it('splits Japanese, which has no spaces', () => {
  expect(listSentences('灯台がある。海は暗い。')).toEqual([
    '灯台がある。',
    '海は暗い。',
  ]);
});

it('splits a very long sentence after a clause', () => {
  const sentences = listSentences('the tide comes in, '.repeat(40));

  expect(sentences.map(text => text.endsWith('in,'))).toEqual([true, true]);
});

it('loses no character and exceeds no length, for any text', () => {
  const fragment = fc.constantFrom('. ', '?', ' ', ', ', '»', 'Mr', 'Tide');
  const text = fc
    .array(fc.oneof(fragment, fc.constant('x'.repeat(150))), { maxLength: 30 })
    .map(fragments => fragments.join(''));

  fc.assert(
    fc.property(text, value => {
      const sentences = listSentences(value);
      expect(sentences.join('').replace(/\s/g, '')).toBe(
        value.replace(/\s/g, ''),
      );
      expect(
        sentences.filter(({ length }) => length > MAX_SENTENCE_LENGTH),
      ).toEqual([]);
    }),
    { seed: 1 },
  );
});
