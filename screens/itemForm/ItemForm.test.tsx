import { fireEvent, screen } from '@testing-library/react-native';
import { selectActiveItems } from '../../store/items/itemSelectors';
import {
  createTestItems,
  createTestSharedCopy,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import { simulateFullDisk } from '../../test-utils/sqlite';
import {
  enterText,
  pickDate,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';

async function openAddItem(name, options) {
  const app = await renderApp(options);
  await pressButton('Add item');
  await enterText('Name', name);
  return app;
}

describe('ItemForm', () => {
  it('should complete an item from its name alone', async () => {
    const { store } = await openAddItem('chicken thighs');

    await pressButton('Save');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { categoryId: 'poultry', location: 'fridge', expiresAt: '2027-01-09' },
    ]);
  });

  it('should recompute a suggested date when the location changes', async () => {
    await openAddItem('Zzyzx');

    await pressElement('radio', 'Freezer');

    expect(screen.getByText('Wed 7 Apr')).toBeOnTheScreen();
  });

  it('should keep a manual date when the location changes', async () => {
    const { services } = await openAddItem('Milk');
    await pickDate(services, /^Expires,/, '2027-03-15');

    await pressElement('radio', 'Freezer');

    expect(screen.getByText('Mon 15 Mar')).toBeOnTheScreen();
  });

  it('should count the suggested date from the purchase date', async () => {
    const { services } = await openAddItem('Milk');

    await pickDate(services, /^Bought/, '2027-01-02');

    expect(screen.getByText('Sat 9 Jan')).toBeOnTheScreen();
  });

  it('should keep a selected location when the name changes', async () => {
    await openAddItem('Milk');
    await pressElement('radio', 'Freezer');

    await enterText('Name', 'Bread');

    expect(screen.getByRole('radio', { name: 'Freezer' })).toBeChecked();
  });

  it('should offer to move the purchase date before an earlier expiry date', async () => {
    const { services } = await openAddItem('Milk');
    await pickDate(services, /^Expires,/, '2027-01-04');

    await pressButton('I bought it by 4 Jan');

    expect(
      screen.getByRole('button', { name: 'Bought, Mon 4 Jan' }),
    ).toBeOnTheScreen();
  });

  it('should warn about a past expiry date', async () => {
    const { services } = await openAddItem('Milk');

    await pickDate(services, /^Bought/, '2026-12-20');

    expect(screen.getByText(/^This date has already passed/)).toBeOnTheScreen();
  });

  it('should store a quantity with a decimal comma', async () => {
    const { store } = await openAddItem('Milk');
    await enterText('Quantity', '1,5');

    await pressButton('Save');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { quantity: 1.5 },
    ]);
  });

  it.each([
    ['Name', ' ', 'Enter a name.'],
    ['Name', 'x'.repeat(61), 'Use 60 characters or fewer.'],
    ['Quantity', '0', 'Enter an amount above 0.'],
    ['Barcode', '123', 'A barcode has 8 to 14 digits.'],
  ])(
    'should show a message when %s is %p',
    async (label, text, expectedMessage) => {
      await openAddItem('Milk');
      await enterText(label, text);

      await pressButton('Save');

      expect(
        screen.getByRole('alert', { name: expectedMessage }),
      ).toBeOnTheScreen();
    },
  );

  it('should create one item on a double tap of Save', async () => {
    const { store } = await openAddItem('Milk');
    const saveButton = screen.getByRole('button', { name: 'Save' });

    await runAndFlush(() => {
      fireEvent.press(saveButton);
      fireEvent.press(saveButton);
    });

    expect(selectActiveItems(store.getState())).toHaveLength(1);
  });

  it('should report a failed write without clearing the form', async () => {
    const { services } = await openAddItem('Milk');
    simulateFullDisk(services.database);

    await pressButton('Save');

    expect(screen.getByText(/^That couldn’t be saved/)).toBeOnTheScreen();
    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Milk');
  });

  it('should ask before closing with unsaved changes', async () => {
    await openAddItem('Milk');

    await pressButton('Close');

    expect(
      screen.getByRole('heading', { name: 'Discard your changes?' }),
    ).toBeOnTheScreen();
  });

  it('should refer a member at the item limit to the owner', async () => {
    await openAddItem('Milk', {
      items: createTestItems(60),
      deviceState: {
        membership: { sharedHousehold: createTestSharedCopy('member') },
      },
    });

    await pressButton('Save');

    expect(screen.getByText(/Ask the owner to upgrade/)).toBeOnTheScreen();
  });
});
