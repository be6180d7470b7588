import { instantSchema } from './fields';

describe('instantSchema', () => {
  it.each([
    '2027-01-07T11:00:00.000Z',
    '2027-01-07T11:00:00Z',
    '2027-01-07T11:00:00.000000Z',
    '2027-01-07T12:00:00.000+01:00',
  ])('should normalize %s', instant => {
    expect(instantSchema.parse(instant)).toBe('2027-01-07T11:00:00.000Z');
  });

  it.each(['2027-02-30T11:00:00.000Z', '0000-01-07T11:00:00.000Z'])(
    'should reject %s',
    instant => {
      expect(instantSchema.safeParse(instant).success).toBe(false);
    },
  );
});
