import { RECONCILE_DEBOUNCE_MS } from '../../store/reminders/reminderListeners';
import { renderApp } from '../../test-utils/renderApp';
import {
  advanceClock,
  enterText,
  pressButton,
  pressElement,
} from '../../test-utils/userActions';

async function addItemExpiringInThreeDays() {
  const { services } = await renderApp({ now: '2027-01-07T11:00' });
  await pressButton('Add');
  await enterText('Name', 'Milk');
  await pressElement('radio', 'Sunday 10 January');
  await pressButton('Save');
  await advanceClock(RECONCILE_DEBOUNCE_MS);
  return services.reminderScheduler;
}

describe('Reminder', () => {
  it('should schedule a notification for the next day at 09:00', async () => {
    const scheduler = await addItemExpiringInThreeDays();

    expect(scheduler.getPendingReminders()).toMatchObject([
      { date: new Date('2027-01-08T09:00'), title: 'Milk: use within 2 days' },
    ]);
  });

  it('should cancel the notification when the item is used', async () => {
    const scheduler = await addItemExpiringInThreeDays();

    await pressButton(/^Milk/);
    await pressButton('Mark used');
    await advanceClock(RECONCILE_DEBOUNCE_MS);

    expect(scheduler.getPendingReminders()).toEqual([]);
  });
});
