import { suggestLineName } from './receiptDrafts';

describe('suggestLineName', () => {
  it.each([
    ['CHKN BRST 650G £4.b5', 'Chicken breast'],
    ['BANANAS 1.4S F', 'Bananas'],
    ['bleach', 'Bleach'],
  ])('should name %j as %j', (line, expectedName) => {
    expect(suggestLineName(line)).toBe(expectedName);
  });
});
