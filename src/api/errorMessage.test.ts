import { getErrorMessage } from './errorMessage';
import { ApiError } from './errors';

it.each([
  [new ApiError('network_error'), 'Can’t reach Brefolio'],
  [new ApiError('rate_limited', { retryAfterSeconds: 1 }), 'in 1 second.'],
  [new ApiError('rate_limited', { retryAfterSeconds: 61 }), 'in 2\u00a0min.'],
  [new ApiError('rate_limited', { retryAfterSeconds: 7200 }), 'in 2\u00a0h.'],
  [new ApiError('rate_limited'), 'in a moment.'],
  [new ApiError('code_of_a_newer_server'), 'Something went wrong.'],
  [new TypeError('technical detail'), 'Something went wrong.'],
])('describes %s as "%s"', (error, expectedText) => {
  expect(getErrorMessage(error)).toContain(expectedText);
});
