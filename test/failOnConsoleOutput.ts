import { format } from 'node:util';

// @react-navigation/stack reads this export of React Native when it loads.
const LIBRARY_DEPRECATION = 'InteractionManager has been deprecated';

let messages = [];

function recordMessage(...values) {
  const message = format(...values);
  if (!message.startsWith(LIBRARY_DEPRECATION)) {
    messages.push(new Error(message));
  }
}

// A test that expects output replaces the method with `jest.spyOn`.
beforeEach(() => {
  console.error = recordMessage;
  console.warn = recordMessage;
});

afterEach(() => {
  const [firstMessage] = messages;
  messages = [];
  if (firstMessage) {
    throw firstMessage;
  }
});
