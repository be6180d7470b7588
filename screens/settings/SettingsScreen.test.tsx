import { fireEvent, screen } from '@testing-library/react-native';
import { createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  openTab,
  pickDate,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';

async function openSettings() {
  const app = await renderApp({
    items: [createTestItem({ expiresAt: '2027-01-14' })],
  });
  await openTab('Settings');
  return app;
}

describe('SettingsScreen', () => {
  it('should show the usage of the free tier', async () => {
    await openSettings();

    expect(screen.getByText('1 of 60 free items')).toBeOnTheScreen();
  });

  it('should reschedule reminders when the lead days change', async () => {
    const { services } = await openSettings();
    await pressButton(/^Remind me/);

    await pressElement('radio', '5 days before');

    expect(services.reminderScheduler.getPendingReminders()).toMatchObject([
      { date: new Date('2027-01-09T09:00') },
    ]);
  });

  it('should reschedule reminders when the time changes', async () => {
    const { services } = await openSettings();

    await pickDate(services, /^Reminder time/, '18:30');

    expect(services.reminderScheduler.getPendingReminders()).toMatchObject([
      { date: new Date('2027-01-12T18:30') },
    ]);
  });

  it('should cancel reminders when they are switched off', async () => {
    const { services } = await openSettings();

    await runAndFlush(() =>
      fireEvent(screen.getByLabelText('Reminders'), 'valueChange', false),
    );

    expect(services.reminderScheduler.getPendingReminders()).toEqual([]);
  });

  it('should preview the counts of an export before importing it', async () => {
    const { services } = await openSettings();
    await pressButton('Export my data');
    services.fileService.pickedFileText =
      services.shareService.lastSharedFile.getValue().text;

    await pressButton('Import data');

    expect(screen.getByText(/^This file has 1 item\./)).toBeOnTheScreen();
  });

  it('should name the cause when a file cannot be imported', async () => {
    const { services } = await openSettings();
    services.fileService.pickedFileText = 'name,quantity';

    await pressButton('Import data');

    expect(
      screen.getByText(/^This file isn’t a Stillgood export/),
    ).toBeOnTheScreen();
  });

  it('should return to onboarding after Delete all data', async () => {
    await openSettings();
    await pressButton('Delete all data');

    await pressButton('Delete everything');

    expect(
      screen.getByRole('button', { name: 'Get started' }),
    ).toBeOnTheScreen();
  });
});
