import { screen, userEvent } from '@testing-library/react-native';
import countBy from 'lodash/countBy';
import times from 'lodash/times';
import { setCurrentDate } from '../../store/app/appSlice';
import {
  selectExpiredItems,
  selectItemById,
  selectItemsById,
} from '../../store/items/itemSelectors';
import { deleteItems, updateItem } from '../../store/items/itemThunks';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import { simulateFullDisk } from '../../test-utils/sqlite';
import {
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';

const EXPIRED_FIELDS = {
  categoryId: 'crisp_vegetables',
  expiresAt: '2027-01-05',
};
const BROCCOLI = createTestItem({ ...EXPIRED_FIELDS, name: 'Broccoli' });
const CELERY = createTestItem({ ...EXPIRED_FIELDS, name: 'Celery' });

async function openCheckIn(items = [BROCCOLI, CELERY]) {
  const app = await renderApp({ items });
  await pressButton('Check in');
  return app;
}

function pressChoice(name) {
  return pressElement('radio', name);
}

function editCelery(store, edit) {
  return runAndFlush(() =>
    store.dispatch(
      updateItem(CELERY, { ...CELERY, expirySource: 'manual', ...edit }),
    ),
  );
}

describe('CheckInScreen', () => {
  it('should resolve 45 expired items in 10 taps', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press');
    const items = times(45, index =>
      createTestItem({ ...EXPIRED_FIELDS, name: `Broccoli ${index + 10}` }),
    );

    const { store } = await openCheckIn(items);
    for (const { name } of items.slice(0, 6)) {
      await pressChoice(`Discarded: ${name}`);
    }
    await pressChoice(`Still good: ${items[6].name}`);
    await pressButton('We ate the rest');
    await pressButton('Done');

    expect(countBy(selectItemsById(store.getState()), 'status')).toEqual({
      discarded: 6,
      active: 1,
      used: 38,
    });
    expect(pressSpy).toHaveBeenCalledTimes(10);
  });

  it('should keep an answered row in the list', async () => {
    await openCheckIn();

    await pressChoice('Still good: Broccoli');

    expect(
      screen.getByRole('radio', { name: 'Still good: Broccoli' }),
    ).toBeChecked();
  });

  it('should replace a choice, even above the free item limit', async () => {
    const { store } = await openCheckIn([BROCCOLI, ...createTestItems(60)]);
    await pressChoice('Used: Broccoli');

    await pressChoice('Still good: Broccoli');

    expect(selectItemById(store.getState(), BROCCOLI.id)).toMatchObject({
      status: 'active',
      quantity: 1,
      expiresAt: '2027-01-09',
    });
  });

  it('should clear a choice that is pressed again', async () => {
    const { store } = await openCheckIn();
    await pressButton('We ate the rest');

    await pressChoice('Used: Celery');

    expect(selectExpiredItems(store.getState())).toMatchObject([
      { name: 'Celery' },
    ]);
  });

  it.each([[['Undo all']], [['Close', 'Undo']]])(
    'should revert every answer on %j',
    async buttonNames => {
      const { store } = await openCheckIn();
      await pressChoice('Still good: Broccoli');
      await pressChoice('Discarded: Broccoli');
      await pressButton('We ate the rest');

      for (const buttonName of buttonNames) {
        await pressButton(buttonName);
      }

      expect(selectExpiredItems(store.getState())).toHaveLength(2);
    },
  );

  it('should mark a row whose item changed elsewhere', async () => {
    const { store } = await openCheckIn();

    await runAndFlush(() => store.dispatch(deleteItems([CELERY.id])));

    expect(screen.getByText('Already updated')).toBeOnTheScreen();
  });

  it('should open the details of an unanswered item', async () => {
    await openCheckIn();

    await pressButton(/^Celery/);

    expect(screen.getByRole('heading', { name: 'Celery' })).toBeOnTheScreen();
  });

  it.each([
    [{ name: 'Celeriac', expiresAt: '2027-01-06' }, 'Celeriac, 1 day ago'],
    [{ expiresAt: '2027-01-10' }, 'Celery, Now 3 days'],
    [{ expiresAt: null }, 'Celery, Now no date'],
  ])('should show the edit %j in the row', async (edit, expectedLabel) => {
    const { store } = await openCheckIn();

    await editCelery(store, edit);

    expect(
      screen.getByRole('button', { name: expectedLabel }),
    ).toBeOnTheScreen();
  });

  it('should not offer Still good once the date is a use-by date', async () => {
    const { store } = await openCheckIn();

    await editCelery(store, { expiryKind: 'useBy' });

    expect(screen.queryByLabelText('Still good: Celery')).toBeNull();
  });

  it('should list an item that expires while the screen is open', async () => {
    const { store } = await openCheckIn([
      BROCCOLI,
      { ...CELERY, expiresAt: '2027-01-07' },
    ]);

    await runAndFlush(() => store.dispatch(setCurrentDate('2027-01-08')));

    expect(screen.getByLabelText('Used: Celery')).toBeOnTheScreen();
  });

  it('should leave a choice unchecked when saving fails', async () => {
    const { services } = await openCheckIn();
    simulateFullDisk(services.database);

    await pressChoice('Used: Broccoli');

    expect(
      screen.getByRole('radio', { name: 'Used: Broccoli' }),
    ).not.toBeChecked();
  });
});
