import { fireEvent, screen } from '@testing-library/react-native';
import noop from 'lodash/noop';
import { DEFAULT_REGION } from '../../shared/region';
import { selectRegion } from '../../store/device/regionSelectors';
import { createTestServices } from '../../test-utils/createTestServices';
import {
  createTestItem,
  createTestItems,
  createTestSharedCopy,
  TEST_ACCOUNT,
  US_REGION,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  enterText,
  openTab,
  pickDate,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';
import { generateId } from '../../utils/ids';

async function openSettings(options = {}) {
  const app = await renderApp({
    items: [createTestItem({ expiresAt: '2027-01-14' })],
    ...options,
  });
  await openTab('Settings');
  return app;
}

async function openSettingsRow(rowName, options) {
  const app = await openSettings(options);
  await pressButton(rowName);
  return app;
}

function setSwitch(label, isOn) {
  return runAndFlush(() =>
    fireEvent(screen.getByLabelText(label), 'valueChange', isOn),
  );
}

function listReminderDates({ reminderScheduler }) {
  return reminderScheduler.getPendingReminders().map(({ date }) => date);
}

describe('SettingsScreen', () => {
  it('should show the usage of the free tier', async () => {
    await openSettings();

    expect(screen.getByText('1 of 60 free items')).toBeOnTheScreen();
  });

  it('should offer to allow blocked notifications', async () => {
    const services = createTestServices();
    services.permissionService.setStatus('notifications', 'blocked');

    await openSettings({ services });

    expect(
      screen.getByRole('button', { name: 'Turn on notifications' }),
    ).toBeOnTheScreen();
  });

  it('should schedule the weekly check-in on the selected day', async () => {
    const { services } = await openSettingsRow(/^Weekly check-in/);

    await pressElement('radio', 'Sunday');

    expect(listReminderDates(services)).toContainEqual(
      new Date('2027-01-17T09:00'),
    );
  });
});

describe('RemindersScreen', () => {
  let services;

  beforeEach(async () => {
    ({ services } = await openSettingsRow(/^Daily reminder/));
  });

  it('should reschedule reminders when the lead days change', async () => {
    await pressButton(/^Remind me/);

    await pressElement('radio', '5 days before');

    expect(listReminderDates(services)).toEqual([new Date('2027-01-09T09:00')]);
  });

  it('should reschedule reminders when the time changes', async () => {
    await pickDate(services, /^Reminder time/, '18:30');

    expect(listReminderDates(services)).toEqual([new Date('2027-01-12T18:30')]);
  });

  it('should cancel reminders when they are switched off', async () => {
    await setSwitch('Daily reminder', false);

    expect(listReminderDates(services)).toEqual([]);
  });

  it('should add the last-day reminder', async () => {
    await setSwitch('Last-day reminder', true);

    expect(listReminderDates(services)).toContainEqual(
      new Date('2027-01-14T09:00'),
    );
  });
});

describe('LocationsScreen', () => {
  beforeEach(() => {
    const location = { id: generateId(), name: 'Van', kind: 'fridge' };
    return openSettingsRow(/^Locations/, {
      locations: [location],
      items: [createTestItem({ locationId: location.id })],
    });
  });

  it('should infer the kind of a new location from its name', async () => {
    await pressButton('Add a location');
    await enterText('Name', 'Garage freezer');

    await pressButton('Add location');

    expect(
      screen.getByLabelText('Garage freezer, Freezer, Empty'),
    ).toBeOnTheScreen();
  });

  it('should prefer the selected kind to the inferred kind', async () => {
    await pressButton('Add a location');
    await pressElement('radio', 'Pantry');
    await enterText('Name', 'Above the fridge');

    await pressButton('Add location');

    expect(
      screen.getByLabelText('Above the fridge, Pantry, Empty'),
    ).toBeOnTheScreen();
  });

  it('should reject a rename to a duplicate name', async () => {
    await pressButton('Van, Fridge, 1 item');
    await enterText('Name', 'pantry');

    await pressButton('Save');

    expect(
      screen.getByText('You already have a location with this name.'),
    ).toBeOnTheScreen();
  });

  it('should restore a deleted location with its items on Undo', async () => {
    await pressButton('Van, Fridge, 1 item');
    await pressButton(/^Delete location/);

    await pressButton('Undo');

    expect(screen.getByLabelText('Van, Fridge, 1 item')).toBeOnTheScreen();
  });
});

describe('RegionScreen', () => {
  let store;

  beforeEach(async () => {
    ({ store } = await openSettingsRow('Region and units, UK, metric'));
    await pressButton(/^Country/);
    await enterText('Search countries', 'usa');
    await pressElement('radio', 'United States (USA)');
  });

  it('should show the pint of the selected country', () => {
    expect(screen.getByText('473 ml')).toBeOnTheScreen();
  });

  it('should list the selected country first', async () => {
    await pressButton(/^Country/);

    expect(screen.getAllByRole('radio')[0]).toBeChecked();
  });

  it('should override one default of the selected country', async () => {
    await pressButton(/^Units/);

    await pressElement('radio', 'Metric');

    expect(selectRegion(store.getState())).toEqual({
      ...US_REGION,
      unitSystem: 'metric',
    });
  });

  it('should return to the region of the device', async () => {
    await setSwitch('Follow this device', true);

    expect(selectRegion(store.getState())).toEqual(DEFAULT_REGION);
  });
});

describe('DataScreen', () => {
  /** Exports `items`, then opens the result of `editText` with Import data. */
  async function importExportedFile(items, editText = text => text) {
    const { services } = await openSettingsRow('Export, import or delete', {
      items,
    });
    await pressButton('Export my data');
    services.fileService.pickedFileText = editText(
      services.shareService.lastSharedFile.getValue().text,
    );
    await pressButton('Import data');
  }

  it('should count only the active items in the preview of an import', async () => {
    const usedItems = createTestItems(5).map(item => ({
      ...item,
      status: 'used',
    }));

    await importExportedFile([...createTestItems(16), ...usedItems]);

    expect(screen.getByText(/^This file has 16 items\./)).toBeOnTheScreen();
  });

  it('should explain that a file is not an export', async () => {
    await importExportedFile([], () => 'name,quantity');

    expect(
      screen.getByText(/^This file isn’t a Stillgood export/),
    ).toBeOnTheScreen();
  });

  it('should share a spreadsheet of the inventory', async () => {
    const { services } = await openSettingsRow('Export, import or delete');

    await pressButton('Export a spreadsheet');

    expect(services.shareService.lastSharedFile.getValue().text).toContain(
      'Milk,',
    );
  });

  it('should return to onboarding after Delete all data', async () => {
    await openSettingsRow('Export, import or delete');
    await pressButton('Delete all data');

    await pressButton('Delete everything');

    expect(
      screen.getByRole('button', { name: 'Get started' }),
    ).toBeOnTheScreen();
  });

  describe('while the server does not respond', () => {
    beforeEach(async () => {
      const services = createTestServices({ fetch: () => new Promise(noop) });
      await services.secureStorage.setValue('sessionToken', 'token');
      await openSettingsRow('Export, import or delete', {
        services,
        deviceState: {
          session: { account: TEST_ACCOUNT },
          membership: { sharedHousehold: createTestSharedCopy('owner') },
        },
      });
      await pressButton('Delete all data');
    });

    it('should enable Delete everything', () => {
      expect(screen.getByLabelText('Delete everything')).toBeEnabled();
    });

    it('should not allow a started deletion to be cancelled', async () => {
      await pressButton('Delete everything');

      expect(screen.getByLabelText('Cancel')).toBeDisabled();
      expect(screen.getByLabelText('Dismiss')).toBeDisabled();
    });
  });
});
