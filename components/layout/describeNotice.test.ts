import { describeNotice } from './describeNotice';

const MINCE_PART = { name: 'Mince', amountText: '250 g' };

describe('describeNotice', () => {
  it.each([
    ['Mince frozen', { type: 'changed', names: ['Mince'] }],
    ['2 items frozen', { type: 'changed', names: ['Mince', 'Ham'] }],
    ['Mince: 250 g frozen', { type: 'partlyChanged', parts: [MINCE_PART] }],
    [
      '2 items partly frozen',
      { type: 'partlyChanged', parts: [MINCE_PART, MINCE_PART] },
    ],
  ])('should describe a change as "%s"', (expectedMessage, notice) => {
    expect(describeNotice({ ...notice, action: 'frozen' }).message).toBe(
      expectedMessage,
    );
  });
});
