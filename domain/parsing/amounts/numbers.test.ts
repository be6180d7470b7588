import { inferDecimalSeparator } from './numbers';

describe('inferDecimalSeparator', () => {
  it.each([
    [['2', '1,500', '£1.65'], '.'],
    [['1.500', '0,5 l'], ','],
    [['2', '1,500'], undefined],
    [['0.5', '0,5'], undefined],
  ])('should infer from %j the separator %j', (texts, expectedSeparator) => {
    expect(inferDecimalSeparator(texts)).toBe(expectedSeparator);
  });
});
