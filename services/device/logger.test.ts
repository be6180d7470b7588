import { ApiError } from '../api/apiError';
import { formatLogEntry } from './logger';

describe('formatLogEntry', () => {
  it.each([new TypeError('Cannot read "Oat milk"\n  at Oat milk'), 'Oat milk'])(
    'should omit the text of %p',
    error => {
      expect(formatLogEntry('runSync', error)).not.toContain('Oat milk');
    },
  );

  it('should identify an error by its class and code', () => {
    expect(
      formatLogEntry(
        'runSync',
        new ApiError('timeout', 'request exceeded 10000 ms'),
      ),
    ).toMatch(/^runSync failed: ApiError timeout\n\s+at /);
  });
});
