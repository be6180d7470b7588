import { VisibleCodeTracker } from './visibleCodeTracker';

const LINEAR_CODE = { barcode: '9520000000011' };
const DATED_CODE = { ...LINEAR_CODE, expiresAt: '2027-02-01' };

function recordDetections(codes, intervalMs) {
  const tracker = new VisibleCodeTracker();
  return codes.map((code, index) =>
    tracker.recordDetection(code, index * intervalMs),
  );
}

describe('VisibleCodeTracker', () => {
  it('should count a code once however long it stays in view', () => {
    expect(recordDetections(Array(4).fill(LINEAR_CODE), 1000)).toEqual([
      'new',
      'repeated',
      'repeated',
      'repeated',
    ]);
  });

  it('should count a code again after it has left the view', () => {
    expect(recordDetections([LINEAR_CODE, LINEAR_CODE], 2000)).toEqual([
      'new',
      'new',
    ]);
  });

  it('should track two codes in view separately', () => {
    const otherCode = { barcode: '9520000000028' };

    expect(
      recordDetections([LINEAR_CODE, otherCode, LINEAR_CODE], 100),
    ).toEqual(['new', 'new', 'repeated']);
  });

  it('should count a package with a linear and a 2D code once', () => {
    const codes = [LINEAR_CODE, DATED_CODE, LINEAR_CODE, DATED_CODE];

    expect(recordDetections(codes, 100)).toEqual([
      'new',
      'dated',
      'repeated',
      'repeated',
    ]);
  });
});
