import { EMPTY_CONTENT } from './liveContent';
import {
  createLiveContentBuffer,
  REPLAY_TIMEOUT_MS,
  UPDATE_INTERVAL_MS,
} from './liveContentBuffer';

const RESET = { type: 'stage', stage: 'summarizing', reset: true };
const FIRST_CHAPTER = [
  { type: 'chapter_start', index: 0, title: 'One' },
  { type: 'chapter_delta', index: 0, text: 'First' },
  { type: 'chapter_done', index: 0 },
];
const SECOND_CHAPTER_START = { type: 'chapter_start', index: 1, title: 'Two' };

let updates;
let buffer;

function receiveEvents(...events) {
  events.forEach(buffer.addEvent);
  jest.advanceTimersByTime(UPDATE_INTERVAL_MS);
}

beforeEach(() => {
  updates = [];
  buffer = createLiveContentBuffer(EMPTY_CONTENT, content =>
    updates.push(content),
  );
});

it('reports 200 deltas in one second as 10 updates', () => {
  for (let index = 0; index < 200; index += 1) {
    buffer.addEvent({ type: 'delta', text: 'x' });
    jest.advanceTimersByTime(5);
  }

  expect(updates).toHaveLength(10);
  expect(updates.at(-1).body).toHaveLength(200);
});

it.each([
  ['a later chapter', [SECOND_CHAPTER_START]],
  ['a replay', [RESET, ...FIRST_CHAPTER, SECOND_CHAPTER_START]],
])('keeps the object of a finished chapter after %s', (_name, events) => {
  receiveEvents(...FIRST_CHAPTER);

  receiveEvents(...events);

  expect(updates[1].chapters[0]).toBe(updates[0].chapters[0]);
});

it('reports no shorter text during a replay', () => {
  receiveEvents({ type: 'delta', text: 'One two' });

  receiveEvents(RESET);
  receiveEvents({ type: 'delta', text: 'One' });
  receiveEvents({ type: 'delta', text: ' two three' });

  expect(updates.map(({ body }) => body)).toEqual(['One two', 'One two three']);
});

it('reports the shorter text of a restarted job after the replay timeout', () => {
  receiveEvents({ type: 'delta', text: 'First attempt' });

  receiveEvents(RESET, { type: 'delta', text: 'New' });
  jest.advanceTimersByTime(REPLAY_TIMEOUT_MS);

  expect(updates.at(-1).body).toBe('New');
});
