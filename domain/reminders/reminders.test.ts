import { createTestItem } from '../../test-utils/factories';
import { addDays } from '../../utils/dates';
import { generateId } from '../../utils/ids';
import {
  buildReminderSchedule,
  DEFAULT_REMINDER_SETTINGS,
  reminderSettingsSchema,
} from './reminders';
import { parseReminderPayload } from './reminderTarget';

const SALMON = { name: 'Salmon', categoryId: 'fish' };
const RICE = { name: 'Rice', categoryId: 'dry_goods', location: 'pantry' };

/** Plans at 11:00 on Thursday 7 January 2027. */
function buildSchedule(itemFields, settings = {}) {
  return buildReminderSchedule(
    itemFields.map(fields => createTestItem(fields)),
    [],
    { ...DEFAULT_REMINDER_SETTINGS, ...settings },
    new Date('2027-01-07T11:00'),
  );
}

function listDeliveryDates(itemFields, settings) {
  return buildSchedule(itemFields, settings).map(
    reminder => reminder.deliveryDate,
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

  it('should skip an item without a date', () => {
    const settings = {
      hasLastDayReminder: true,
      longLifeLeadDays: 30,
      checkInWeekday: 0,
    };

    expect(buildSchedule([{ expiresAt: null }], settings)).toEqual([]);
  });

  it('should merge items that share a reminder date', () => {
    const reminders = buildSchedule(
      ['Milk', 'Ham', 'Brie'].map(name => ({ name })),
    );

    expect(reminders).toMatchObject([
      { title: '3 items expire soon', body: 'Brie, Ham, Milk' },
    ]);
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

describe('the last-day reminder', () => {
  it.each([
    ['high-risk food', SALMON, ['2027-01-12', '2027-01-14']],
    ['low-risk food', RICE, ['2027-01-12']],
    ['frozen food', { ...SALMON, location: 'freezer' }, ['2027-01-12']],
    [
      'an opened can',
      { name: 'Baked beans', categoryId: 'canned', openedAt: '2027-01-07' },
      ['2027-01-12', '2027-01-14'],
    ],
  ])('should follow the risk of %s', (_description, fields, expectedDates) => {
    expect(listDeliveryDates([fields], { hasLastDayReminder: true })).toEqual(
      expectedDates,
    );
  });

  it('should name an item once when leadDays is 0', () => {
    expect(
      buildSchedule([SALMON], { hasLastDayReminder: true, leadDays: 0 }),
    ).toMatchObject([{ title: 'Salmon: use today' }]);
  });
});

describe('the earlier notice', () => {
  const expiresAt = '2027-02-20';

  it('should add a reminder for long-life food', () => {
    expect(
      listDeliveryDates([{ ...RICE, expiresAt }], { longLifeLeadDays: 14 }),
    ).toEqual(['2027-02-06', '2027-02-18']);
  });

  it.each(['purchasedAt', 'openedAt', 'thawedAt'])(
    'should measure the shelf life from %s',
    fieldName => {
      expect(
        listDeliveryDates([{ ...RICE, expiresAt, [fieldName]: '2027-01-07' }], {
          longLifeLeadDays: 14,
        }),
      ).toEqual(['2027-02-18']);
    },
  );

  it('should add nothing when leadDays is longer', () => {
    expect(
      listDeliveryDates([{ ...RICE, expiresAt }], {
        longLifeLeadDays: 7,
        leadDays: 10,
      }),
    ).toEqual(['2027-02-10']);
  });
});

describe('the weekly check-in', () => {
  const settings = { enabled: false, checkInWeekday: 0 };

  it('should repeat on checkInWeekday for four weeks', () => {
    expect(listDeliveryDates([{ expiresAt: '2027-01-01' }], settings)).toEqual([
      '2027-01-10',
      '2027-01-17',
      '2027-01-24',
      '2027-01-31',
    ]);
  });

  it.each([
    ['2027-01-16', '2027-01-17'],
    ['2027-01-17', '2027-01-24'],
  ])('should start after expiry %s, on %s', (expiresAt, expectedDate) => {
    expect(listDeliveryDates([{ expiresAt }], settings)[0]).toBe(expectedDate);
  });

  it('should count the items that have expired by each date', () => {
    const reminders = buildSchedule(
      [{ expiresAt: '2027-01-01' }, { expiresAt: '2027-01-10' }],
      settings,
    );

    expect(reminders.slice(0, 2)).toMatchObject([
      { body: '1 item is past its date.' },
      { body: '2 items are past their date.' },
    ]);
  });

  it('should share one notification with every other reminder of its date', () => {
    const reminders = buildSchedule(
      [
        { expiresAt: '2027-01-01' },
        { ...RICE, expiresAt: '2027-01-24' },
        { name: 'Kale', categoryId: 'leafy_greens', expiresAt: '2027-01-12' },
        { ...SALMON, expiresAt: '2027-01-10' },
      ],
      { checkInWeekday: 0, hasLastDayReminder: true, longLifeLeadDays: 14 },
    );

    expect(
      reminders.filter(reminder => reminder.deliveryDate === '2027-01-10'),
    ).toMatchObject([
      {
        title: '3 items expire soon',
        body: 'Salmon (today), Kale (within 2 days), Rice (within 14 days). Weekly check-in: 1 item is past its date.',
      },
    ]);
  });
});

describe('the payload of a reminder', () => {
  it('should identify only the items of that reminder', () => {
    const itemIds = [generateId(), generateId()];

    const [{ payload }] = buildSchedule([
      ...itemIds.map(id => ({ id })),
      { expiresAt: '2027-01-20' },
    ]);

    expect(parseReminderPayload(payload)).toEqual({ type: 'items', itemIds });
  });

  it('should identify the weekly check-in', () => {
    const [{ payload }] = buildSchedule([{ expiresAt: '2027-01-01' }], {
      checkInWeekday: 0,
    });

    expect(parseReminderPayload(payload)).toEqual({ type: 'checkIn' });
  });

  it('should be absent above 200 items', () => {
    expect(buildSchedule(Array(201).fill({}))[0].payload).toBeUndefined();
  });

  it.each([undefined, '', 'unknown'])(
    'should fall back to Use Next for %j',
    payload => {
      expect(parseReminderPayload(payload)).toEqual({ type: 'useNext' });
    },
  );
});

describe('reminderSettingsSchema', () => {
  it('should add defaults to settings without the optional reminders', () => {
    const storedSettings = { enabled: false, leadDays: 5, time: '18:30' };

    expect(reminderSettingsSchema.parse(storedSettings)).toEqual({
      ...storedSettings,
      hasLastDayReminder: false,
      longLifeLeadDays: null,
      checkInWeekday: null,
    });
  });
});
