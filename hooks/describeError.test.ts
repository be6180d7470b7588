import { ApiError } from '../services/api/apiError';
import { describeError } from './describeError';

describe('describeError', () => {
  it.each([
    ['invite_used', /^This invite has already been used/],
    ['network_error', /^Needs a connection/],
    ['timeout', /^Stillgood’s server isn’t answering/],
    ['code_of_a_later_release', /^Stillgood’s server isn’t answering/],
  ])('should explain the API error %s', (code, expectedMessage) => {
    expect(describeError(new ApiError(code, 'request failed'))).toMatch(
      expectedMessage,
    );
  });

  it('should not expose the message of an unexpected error', () => {
    expect(describeError(new TypeError('item is undefined'))).toBe(
      'Something went wrong. Please try again.',
    );
  });
});
