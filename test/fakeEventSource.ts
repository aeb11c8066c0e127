/** Replaces react-native-sse in every test. */
export class FakeEventSource {
  static instances = [];

  isClosed = false;
  listeners = new Map();

  constructor(url, options) {
    this.url = url;
    this.options = options;
    FakeEventSource.instances.push(this);
  }

  addEventListener(type, listener) {
    this.listeners.set(type, listener);
  }

  removeAllEventListeners() {
    this.listeners.clear();
  }

  close() {
    this.isClosed = true;
  }

  emit(...events) {
    events.forEach(event =>
      this.listeners.get('message')?.({ data: JSON.stringify(event) }),
    );
  }

  emitHeartbeat() {
    this.listeners.get('heartbeat')?.({ data: '{}' });
  }

  fail() {
    this.listeners.get('error')?.({ type: 'error' });
  }
}

/** Throws if no stream is open, so that it can be awaited with `waitFor`. */
export function getOpenStream() {
  const stream = FakeEventSource.instances.findLast(
    ({ isClosed }) => !isClosed,
  );
  if (!stream) {
    throw new Error('No summary stream is open');
  }
  return stream;
}
