import { screen } from '@testing-library/react-native';
import { createReminderPayload } from '../../domain/reminders/reminderTarget';
import { receiveReminderPress } from '../../store/app/appSlice';
import { createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  enterText,
  pressButton,
  runAndFlush,
  swipeItemRow,
} from '../../test-utils/userActions';
import { generateId } from '../../utils/ids';

const MILK = createTestItem({ expiresAt: '2027-01-09' });
const PRAWNS = createTestItem({
  name: 'Frozen prawns',
  location: 'freezer',
  expiresAt: '2027-01-12',
});

/** Reports the press before the first render, as a cold start does. */
function launchFromReminder(itemIds) {
  return renderApp({
    items: [MILK, PRAWNS],
    prepareStore: async store =>
      store.dispatch(receiveReminderPress(createReminderPayload(itemIds))),
  });
}

function queryItemRows() {
  return screen.queryAllByRole('button', { name: /^(Milk|Frozen prawns)/ });
}

describe('a press on a reminder', () => {
  it('should show only the items that the notification names', async () => {
    const { store, services } = await renderApp({ items: [MILK, PRAWNS] });
    const { payload } = services.reminderScheduler
      .getPendingReminders()
      .find(({ title }) => title.startsWith('Frozen prawns'));

    await runAndFlush(() => store.dispatch(receiveReminderPress(payload)));

    expect(queryItemRows()).toHaveLength(1);
    expect(queryItemRows()[0]).toHaveAccessibleName(/^Frozen prawns/);
  });

  it('should show the items after a cold start', async () => {
    await launchFromReminder([PRAWNS.id]);

    expect(queryItemRows()).toHaveLength(1);
  });

  it('should open Check-in for the weekly check-in', async () => {
    await launchFromReminder([]);

    expect(
      screen.getByRole('heading', { name: /check-in/i }),
    ).toBeOnTheScreen();
  });

  it('should count an item that a swipe marks used', async () => {
    await launchFromReminder([MILK.id, PRAWNS.id]);

    await swipeItemRow(/^Milk/, 'right');

    expect(
      screen.getByText('1 other item already taken care of.'),
    ).toBeOnTheScreen();
  });

  it('should explain that no named item remains', async () => {
    await launchFromReminder([generateId()]);

    expect(screen.getByText('All taken care of')).toBeOnTheScreen();
  });

  it('should navigate to Use Next', async () => {
    await launchFromReminder([PRAWNS.id]);

    await pressButton('See what to use next');

    expect(screen.getByRole('tab', { name: 'Use Next' })).toBeSelected();
  });
});

describe('a press on a reminder above an unsaved form', () => {
  beforeEach(async () => {
    const { store } = await renderApp({ items: [MILK] });
    await pressButton('Add item');
    await enterText('Name', 'Leeks');
    await runAndFlush(() =>
      store.dispatch(receiveReminderPress(createReminderPayload([MILK.id]))),
    );
    await pressButton('See what to use next');
  });

  it('should show the form after Keep editing', async () => {
    await pressButton('Keep editing');

    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Leeks');
  });

  it('should open Use Next after Discard changes', async () => {
    await pressButton('Discard changes');

    expect(screen.getByRole('tab', { name: 'Use Next' })).toBeSelected();
  });
});
