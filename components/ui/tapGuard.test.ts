import { TapGuard } from './tapGuard';

const FIRST_TAP = {
  controlId: 'first',
  controlAgeMs: 5000,
  pageX: 100,
  pageY: 100,
  timestampMs: 0,
};

function createGuardAfterFirstTap() {
  const tapGuard = new TapGuard();
  tapGuard.acceptTap(FIRST_TAP);
  return tapGuard;
}

function createNextTap(overrides) {
  return { ...FIRST_TAP, controlId: 'second', timestampMs: 150, ...overrides };
}

describe('TapGuard', () => {
  it.each([
    ['moved to the position', {}],
    ['moved to the position, with a finger offset of 15 pt', { pageY: 115 }],
    [
      'appeared, with a finger offset of 35 pt',
      { controlAgeMs: 100, pageX: 135 },
    ],
    [
      'appeared at the end of a slow action',
      { controlAgeMs: 100, timestampMs: 2000 },
    ],
  ])(
    'should reject a tap on a control that has %s',
    (_description, overrides) => {
      const tapGuard = createGuardAfterFirstTap();

      expect(tapGuard.acceptTap(createNextTap(overrides))).toBe(false);
    },
  );

  it.each([
    ['the same control', { controlId: 'first' }],
    ['an adjacent control', { pageY: 122 }],
    ['a new control at another position', { controlAgeMs: 100, pageY: 160 }],
    ['a new control after 500 ms', { controlAgeMs: 500, timestampMs: 500 }],
  ])('should accept a tap on %s', (_description, overrides) => {
    const tapGuard = createGuardAfterFirstTap();

    expect(tapGuard.acceptTap(createNextTap(overrides))).toBe(true);
  });

  it('should reject the third tap of a triple tap', () => {
    const tapGuard = createGuardAfterFirstTap();
    tapGuard.acceptTap(createNextTap({ timestampMs: 300 }));

    expect(tapGuard.acceptTap(createNextTap({ timestampMs: 600 }))).toBe(false);
  });
});
