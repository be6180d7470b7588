import { fireEvent, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { showNotice } from '../store/snackbar/snackbarSlice';
import { createTestServices } from '../test-utils/createTestServices';
import {
  createTestItem,
  createTestSharedCopy,
  TEST_ACCOUNT,
} from '../test-utils/factories';
import { renderApp } from '../test-utils/renderApp';
import { createShoppingSeed } from '../test-utils/shoppingSeed';
import {
  enterText,
  openTab,
  pressButton,
  runAndFlush,
} from '../test-utils/userActions';

async function openRenameSheet() {
  await renderApp(createShoppingSeed());
  await openTab('Shopping');
  await pressButton(/^Weekly shop/);
  await pressButton('List options');
}

describe('Delete all data while the server does not respond', () => {
  async function openConfirmSheet() {
    const services = createTestServices({ fetch: () => new Promise(() => {}) });
    await services.secureStorage.setValue('sessionToken', 'token');
    await renderApp({
      services,
      items: [createTestItem()],
      deviceState: {
        session: { account: TEST_ACCOUNT },
        membership: { sharedHousehold: createTestSharedCopy('owner') },
      },
    });
    await openTab('Settings');
    await pressButton('Export, import or delete');
    await pressButton('Delete all data');
  }

  it('should open the sheet without waiting for the server', async () => {
    await openConfirmSheet();

    expect(
      screen.getByRole('button', { name: 'Delete everything' }),
    ).toBeEnabled();
  });

  it.each(['Cancel', 'Dismiss'])(
    'should disable %s once the deletion has started',
    async name => {
      await openConfirmSheet();

      await pressButton('Delete everything');

      expect(screen.getByRole('button', { name })).toBeDisabled();
    },
  );
});

describe('a sheet with a text field on Android', () => {
  let platformProperty;

  beforeEach(() => {
    platformProperty = jest.replaceProperty(Platform, 'OS', 'android');
  });

  afterEach(() => platformProperty.restore());

  it('should not focus the field before the dialog is shown', async () => {
    await openRenameSheet();

    expect(screen.getByLabelText('List name')).toHaveProp('autoFocus', false);
  });

  it('should focus the field once the dialog is shown', async () => {
    await openRenameSheet();

    fireEvent(screen.getByLabelText('List name'), 'show');

    expect(screen.getByLabelText('List name')).toHaveProp('autoFocus', true);
  });
});

describe('Undo', () => {
  it('should restore a deleted item after another message has appeared', async () => {
    const { store } = await renderApp({ items: [createTestItem()] });
    await pressButton(/^Milk/);
    await pressButton('Delete');
    await runAndFlush(() =>
      store.dispatch(showNotice({ type: 'remindersFailed' })),
    );

    await pressButton('Undo');

    expect(screen.getByRole('button', { name: /^Milk/ })).toBeOnTheScreen();
  });

  it('should revert the renaming of a list', async () => {
    await openRenameSheet();
    await enterText('List name', 'Party');
    await pressButton('Save');

    await pressButton('Undo');

    expect(
      screen.getByRole('heading', { name: 'Weekly shop' }),
    ).toBeOnTheScreen();
  });
});
