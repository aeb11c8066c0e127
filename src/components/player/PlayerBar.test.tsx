import { act, screen, userEvent } from '@testing-library/react-native';
import { AppState, ScrollView, View } from 'react-native';
import { buildChapter, buildQuote, buildSummary } from '../../../test/builders';
import { FAKE_VOICES } from '../../../test/createFakeServices';
import { pressButton } from '../../../test/interactions';
import { renderSummary } from '../../../test/renderSummary';
import { getServices } from '../../services/registry';
import { usePreferencesStore } from '../../stores/preferencesStore';

const BODY = 'The **lamp** is lit. The sea is dark.';
const ANDROID_VOICE = {
  id: 'en-2',
  name: 'en-gb-x-gba-local',
  language: 'en-GB',
  isAvailableOffline: true,
};
const BOOK = {
  mode: 'chapters',
  chapters: [
    buildChapter({ index: 0, title: 'Autumn', body: 'Leaves fall.' }),
    buildChapter({ index: 1, title: 'Winter', body: 'Snow falls.' }),
  ],
};

const getEngine = () => getServices().speechEngine;
const listSpokenTexts = () =>
  getEngine().speakText.mock.calls.map(([text]) => text);
const getLastOptions = () => getEngine().speakText.mock.lastCall[1];
const finishUtterance = () => act(async () => getEngine().finishUtterance());

async function startListening(overrides = {}) {
  const result = await renderSummary(
    buildSummary({ body: BODY, ...overrides }),
  );
  await pressButton('Listen');
  return result;
}

it('speaks sentence by sentence, without Markdown', async () => {
  await startListening();

  await finishUtterance();

  expect(listSpokenTexts()).toEqual(['The lamp is lit.', 'The sea is dark.']);
});

it('speaks a repeated sentence each time', async () => {
  await startListening({ body: 'Row. Row.' });

  await finishUtterance();

  expect(listSpokenTexts()).toEqual(['Row.', 'Row.']);
});

it('speaks the translation of a translated quote', async () => {
  await startListening({
    body: '> Garde le feu.',
    quotes: [buildQuote({ translation: 'Keep the light.' })],
  });

  expect(listSpokenTexts()).toEqual(['Keep the light.']);
});

it('highlights the current sentence', async () => {
  await startListening();

  await finishUtterance();

  expect(screen.getByTestId('spoken-sentence')).toHaveTextContent(
    'The sea is dark.',
  );
});

it('scrolls to a sentence outside the viewport', async () => {
  jest
    .mocked(View.prototype.measureLayout)
    .mockImplementationOnce((_parent, onMeasure) => onMeasure(0, 900, 300, 60));

  await startListening();

  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({
    y: 900,
    animated: true,
  });
});

it.each([
  ['Pause', 'The sea is dark.'],
  ['Stop', 'The lamp is lit.'],
])('after %s, plays from "%s"', async (control, expectedText) => {
  await startListening();
  await finishUtterance();

  await pressButton(control);
  expect(getEngine().stopSpeaking).toHaveBeenCalledTimes(1);
  await pressButton('Play');

  expect(listSpokenTexts().slice(2)).toEqual([expectedText]);
});

it('returns to the start after the last sentence', async () => {
  await startListening({ body: 'The end.' });

  await finishUtterance();

  expect(screen.getByRole('button', { name: 'Play' })).toBeEnabled();
  expect(screen.queryByTestId('spoken-sentence')).toBeNull();
});

it.each([
  ['is closed', navigation => navigation.goBack()],
  ['is covered', navigation => navigation.navigate('Paywall')],
])('stops speaking when the screen %s', async (_name, leaveScreen) => {
  const { navigation } = await startListening();

  await act(async () => leaveScreen(navigation));

  expect(getEngine().stopSpeaking).toHaveBeenCalledTimes(1);
});

it('pauses and explains when the engine fails', async () => {
  getEngine().speakText.mockRejectedValueOnce(new Error('Synthesis failed'));

  await startListening();

  expect(await screen.findByText(/couldn’t read the text/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Play' })).toBeEnabled();
});

it('repeats the current sentence at a new speed', async () => {
  await startListening();

  await pressButton('Speed: 1×');
  await userEvent.press(await screen.findByRole('radio', { name: '1.5×' }));

  expect(listSpokenTexts()).toEqual(['The lamp is lit.', 'The lamp is lit.']);
  expect(getLastOptions().rate).toBe(1.5);
});

describe('the voice picker', () => {
  beforeEach(async () => {
    getEngine().listVoices.mockResolvedValue([...FAKE_VOICES, ANDROID_VOICE]);
    await startListening();
    await pressButton('Voice: Samantha');
  });

  it('lists only the voices of the summary’s language', async () => {
    expect(await screen.findAllByRole('radio')).toHaveLength(2);
    expect(screen.queryByText('Amélie')).toBeNull();
  });

  it('speaks with the chosen voice', async () => {
    await userEvent.press(
      await screen.findByRole('radio', { name: /Voice 2/ }),
    );

    expect(getLastOptions().voice).toBe(ANDROID_VOICE);
  });

  it('remembers the chosen voice for the language', async () => {
    await userEvent.press(
      await screen.findByRole('radio', { name: /Voice 2/ }),
    );

    expect(usePreferencesStore.getState().voiceIds).toEqual({ en: 'en-2' });
  });

  it('plays a sample, then resumes with the current voice', async () => {
    await pressButton('Hear a sample of Voice 2');
    expect(getLastOptions().voice).toBe(ANDROID_VOICE);

    await finishUtterance();

    expect(getLastOptions().voice.name).toBe('Samantha');
  });
});

describe('without a voice for the language', () => {
  it('says how to install one', async () => {
    await startListening({ outputLanguage: 'de' });

    expect(screen.getByText(/Spoken Content › Voices/)).toBeVisible();
    expect(listSpokenTexts()).toEqual([]);
  });

  it('starts once the user returns with one installed', async () => {
    getEngine().listVoices.mockResolvedValueOnce([]);
    await startListening();
    const [, onAppStateChange] = AppState.addEventListener.mock.lastCall;

    await act(async () => onAppStateChange('active'));

    expect(listSpokenTexts()).toEqual(['The lamp is lit.']);
  });
});

describe('in Chapters mode', () => {
  it('reads each title before its text', async () => {
    await startListening(BOOK);

    await finishUtterance();
    await finishUtterance();

    expect(listSpokenTexts()).toEqual(['Autumn', 'Leaves fall.', 'Winter']);
  });

  it('opens the row that it skips to', async () => {
    await startListening(BOOK);

    await pressButton('Next chapter');

    expect(screen.getByRole('button', { name: /Winter/ })).toBeExpanded();
    expect(screen.getByRole('button', { name: 'Next chapter' })).toBeDisabled();
  });

  it('skips back to the previous chapter', async () => {
    await startListening(BOOK);

    await pressButton('Next chapter');
    await pressButton('Previous chapter');

    expect(listSpokenTexts()).toEqual(['Autumn', 'Winter', 'Autumn']);
  });
});
