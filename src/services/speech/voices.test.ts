import { selectVoices } from './voices';

function buildVoice(name, language, overrides = {}) {
  return { id: name, name, language, isAvailableOffline: true, ...overrides };
}

const VOICES = [
  buildVoice('Albert', 'en-US', {
    id: 'com.apple.speech.synthesis.voice.Albert',
  }),
  buildVoice('Amélie', 'fr-CA'),
  buildVoice('Cloud', 'fr-FR', { isAvailableOffline: false }),
  buildVoice('Daniel', 'en-GB'),
  buildVoice('Samantha', 'en_US'),
  buildVoice('Thomas', 'fr-FR'),
];

it.each([
  ['fr', ['fr-CA'], ['Thomas', 'Amélie']],
  ['en', ['fr-FR'], ['Samantha', 'Daniel', 'Albert']],
  ['en', ['en-GB'], ['Daniel', 'Samantha', 'Albert']],
  [null, ['en-US'], ['Thomas', 'Amélie', 'Samantha', 'Daniel', 'Albert']],
  ['de', ['en-US'], []],
])(
  'orders the offline voices of %s on a %j device as %j',
  (language, deviceTags, expectedNames) => {
    const voices = selectVoices(VOICES, language, deviceTags);

    expect(voices.map(voice => voice.name)).toEqual(expectedNames);
  },
);
