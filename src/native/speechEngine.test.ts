import { DeviceEventEmitter, NativeModules } from 'react-native';

import {
  createNativeError,
  flushPromises,
  setPlatform,
} from '../../test/nativeModules';

const nativeTts = {
  addListener: jest.fn(),
  removeListeners: jest.fn(),
  getInitStatus: jest.fn(),
  setDefaultRate: jest.fn(),
  setDefaultVoice: jest.fn(),
  setIgnoreSilentSwitch: jest.fn(),
  speak: jest.fn(),
  stop: jest.fn(),
  voices: jest.fn(),
};
// react-native-tts reads its native module on import.
NativeModules.TextToSpeech = nativeTts;
const { createSpeechEngine } = require('./speechEngine');

const options = { voice: { id: 'voice-1' }, rate: 1 };
let engine;

beforeEach(() => {
  engine = createSpeechEngine();
});

async function emitEvents(utteranceId, ...eventNames) {
  await flushPromises();
  eventNames.forEach(name => DeviceEventEmitter.emit(name, { utteranceId }));
  await flushPromises();
}

describe.each([
  ['ios', 105553116266496],
  ['android', '-1937516631'],
])('on %s', (os, utteranceId) => {
  beforeEach(() => {
    setPlatform(os);
    nativeTts.speak.mockResolvedValue(utteranceId);
  });

  it.each([
    ['tts-finish', 'finished'],
    ['tts-cancel', 'stopped'],
  ])('resolves on %s to "%s"', async (eventName, expected) => {
    const outcome = engine.speakText('Bonjour.', options);

    await emitEvents(utteranceId, 'tts-start', 'tts-progress', eventName);

    expect(await outcome).toBe(expected);
  });

  it('resolves to "stopped" without an event from the engine', async () => {
    const outcome = engine.speakText('Bonjour.', options);
    await emitEvents(utteranceId, 'tts-start');

    await engine.stopSpeaking();

    expect(await outcome).toBe('stopped');
    expect(nativeTts.stop).toHaveBeenCalledWith(
      ...(os === 'ios' ? [false] : []),
    );
  });

  it('does not speak after a stop that precedes the start', async () => {
    const outcome = engine.speakText('Bonjour.', options);

    await engine.stopSpeaking();

    expect(await outcome).toBe('stopped');
    expect(nativeTts.speak).not.toHaveBeenCalled();
  });

  it('ignores the late cancel of an earlier utterance with the same id', async () => {
    const first = engine.speakText('Bonjour.', options);
    await emitEvents(utteranceId, 'tts-start');
    const second = engine.speakText('Bonjour.', options);

    await emitEvents(utteranceId, 'tts-cancel', 'tts-start', 'tts-finish');

    expect(await Promise.all([first, second])).toEqual(['stopped', 'finished']);
  });

  it('ignores the events of another utterance', async () => {
    const outcome = engine.speakText('Bonjour.', options);

    await emitEvents('other', 'tts-start', 'tts-cancel');
    await emitEvents(utteranceId, 'tts-start', 'tts-finish');

    expect(await outcome).toBe('finished');
  });

  it('rejects and removes its listeners when speak is refused', async () => {
    nativeTts.speak.mockRejectedValue(createNativeError('error'));

    await expect(engine.speakText('Bonjour.', options)).rejects.toThrow();
    expect(DeviceEventEmitter.listenerCount('tts-finish')).toBe(0);
  });

  it('rejects when the voice was uninstalled', async () => {
    nativeTts.setDefaultVoice.mockRejectedValueOnce(
      createNativeError('not_found'),
    );

    await expect(engine.speakText('Bonjour.', options)).rejects.toThrow(
      'not_found',
    );
  });
});

it.each([
  [0.75, 0.375],
  [1, 0.5],
  [2, 0.75],
])('converts the rate %f to %f', async (rate, expected) => {
  engine.speakText('Bonjour.', { ...options, rate });
  await flushPromises();
  await engine.stopSpeaking();

  expect(nativeTts.setDefaultRate).toHaveBeenCalledWith(expected, false);
});

it('does not listen to tts-error on iOS, which lacks that event', async () => {
  engine.speakText('Bonjour.', options);
  await flushPromises();
  await engine.stopSpeaking();

  expect(nativeTts.addListener.mock.calls.flat()).toEqual([
    'tts-start',
    'tts-finish',
    'tts-cancel',
  ]);
});

it('rejects on a synthesis error on Android', async () => {
  setPlatform('android');
  nativeTts.speak.mockResolvedValue('7');

  await Promise.all([
    expect(engine.speakText('Bonjour.', options)).rejects.toThrow(
      'failed to synthesize',
    ),
    emitEvents('7', 'tts-error'),
  ]);
});

it.each([
  [{}, true],
  [{ networkConnectionRequired: false, notInstalled: false }, true],
  [{ networkConnectionRequired: true, notInstalled: false }, false],
  [{ networkConnectionRequired: false, notInstalled: true }, false],
])(
  'maps a voice with %j to isAvailableOffline=%s',
  async (fields, isAvailableOffline) => {
    const voice = { id: 'voice-1', name: 'Thomas', language: 'fr-FR' };
    nativeTts.voices.mockResolvedValue([{ ...voice, quality: 300, ...fields }]);

    expect(await engine.listVoices()).toEqual([
      { ...voice, isAvailableOffline },
    ]);
  },
);

it('lists no voice on an Android device without an engine', async () => {
  setPlatform('android');
  nativeTts.getInitStatus.mockRejectedValueOnce(createNativeError('no_engine'));

  expect(await engine.listVoices()).toEqual([]);
});
