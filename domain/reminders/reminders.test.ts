import { createTestItem } from '../../test-utils/factories';
import { addDays } from '../../utils/dates';
import { buildReminderSchedule } from './reminders';

function buildSchedule(itemFields, settings = {}) {
  return buildReminderSchedule(
    itemFields.map(fields => createTestItem(fields)),
    [],
    { enabled: true, leadDays: 2, time: '09:00', ...settings },
    new Date('2027-01-07T11:00'),
  );
}

describe('buildReminderSchedule', () => {
  it.each([
    ['2027-01-12', {}, '2027-01-10T09:00'],
    ['2027-01-12', { leadDays: 0, time: '18:30' }, '2027-01-12T18:30'],
    ['2027-01-09', {}, '2027-01-08T09:00'],
    ['2027-01-07', { time: '18:30' }, '2027-01-07T18:30'],
    ['2027-01-09', { time: '11:00' }, '2027-01-08T11:00'],
  ])(
    'should schedule expiry %s with settings %j at %s',
    (expiresAt, settings, expectedTime) => {
      const reminders = buildSchedule([{ expiresAt }], settings);

      expect(reminders.map(reminder => new Date(reminder.scheduledAt))).toEqual(
        [new Date(expectedTime)],
      );
    },
  );

  it.each(['2026-11-01', '2027-01-07'])(
    'should skip expiry %s, before the next reminder time',
    expiresAt => {
      expect(buildSchedule([{ expiresAt }])).toEqual([]);
    },
  );

  it('should be empty when reminders are disabled', () => {
    expect(
      buildSchedule([{ expiresAt: '2027-01-12' }], { enabled: false }),
    ).toEqual([]);
  });

  it.each([
    ['Milk', '2027-01-12', 'Milk expires in 2 days'],
    ['Hummus', '2027-01-09', 'Hummus expires tomorrow'],
    ['Eggs', '2027-01-08', 'Eggs expire today'],
  ])(
    'should title %s with expiry %s as %j',
    (name, expiresAt, expectedTitle) => {
      expect(buildSchedule([{ name, expiresAt }])[0].title).toBe(expectedTitle);
    },
  );

  it('should merge items that share a reminder date', () => {
    const reminders = buildSchedule(
      ['Milk', 'Ham', 'Brie'].map(name => ({ name })),
    );

    expect(reminders).toMatchObject([
      { title: '3 items expire soon', body: 'Brie, Ham, Milk' },
    ]);
  });

  it('should list at most five names', () => {
    const [reminder] = buildSchedule([...'ABCDEFG'].map(name => ({ name })));

    expect(reminder.body).toBe('A, B, C, D, E and 2 more');
  });

  it('should keep only the nearest 48 dates', () => {
    const itemFields = Array.from({ length: 60 }, (_, index) => ({
      expiresAt: addDays('2027-03-10', -index),
    }));

    const reminders = buildSchedule(itemFields);

    expect(reminders).toHaveLength(48);
    expect(reminders[0].id).toBe('expiry-2027-01-08');
  });
});
