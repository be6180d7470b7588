import fc from 'fast-check';
import {
  itemNameSchema,
  STORAGE_LOCATIONS,
  UNITS,
} from '../../shared/records/item';
import { setTestClock } from '../../test-utils/clock';
import { createTestStore, seedStore } from '../../test-utils/createTestStore';
import {
  createTestItem,
  createTestItems,
  createTestShoppingEntry,
  createTestShoppingList,
} from '../../test-utils/factories';
import { queryRows, simulateFullDisk } from '../../test-utils/sqlite';
import { generateId } from '../../utils/ids';
import { selectActiveItems } from '../items/itemSelectors';
import { updateItem } from '../items/itemThunks';
import { deleteAllData } from './deleteAllData';
import { exportData } from './exportData';
import { importData, pickImportFile } from './importData';

async function exportText({ store, services }) {
  await store.dispatch(exportData());
  return services.shareService.lastSharedFile.getValue().text;
}

async function importText({ store, services }, text) {
  services.fileService.pickedFileText = text;
  const { content } = await store.dispatch(pickImportFile());
  await store.dispatch(importData(content));
}

function listItemNames({ store }) {
  return selectActiveItems(store.getState())
    .map(item => item.name)
    .sort();
}

const nameArbitrary = fc
  .string({ unit: 'grapheme', minLength: 1, maxLength: 10 })
  .map(text => text.trim())
  .filter(text => itemNameSchema.safeParse(text).success);
const quantityArbitrary = fc
  .integer({ min: 1, max: 9_999_000 })
  .map(thousandths => thousandths / 1000);
const seedDataArbitrary = fc.record({
  items: fc.array(
    fc
      .record({
        name: nameArbitrary,
        note: nameArbitrary,
        quantity: quantityArbitrary,
        unit: fc.constantFrom(...UNITS),
        location: fc.constantFrom(...STORAGE_LOCATIONS),
        status: fc.constantFrom('active', 'used', 'discarded'),
      })
      .map(createTestItem),
  ),
  shoppingLists: fc.array(
    fc.record({ name: nameArbitrary }).map(createTestShoppingList),
  ),
  shoppingEntries: fc.array(
    fc
      .record({
        text: nameArbitrary,
        quantity: quantityArbitrary,
        checked: fc.boolean(),
      })
      .map(createTestShoppingEntry),
  ),
});

beforeEach(() => setTestClock('2027-01-07T11:00'));

describe('importData', () => {
  it('should reproduce any exported records on another device', async () => {
    await fc.assert(
      fc.asyncProperty(seedDataArbitrary, async seedData => {
        const source = await createTestStore(seedData);
        const target = await createTestStore();

        await importText(target, await exportText(source));

        expect(target.store.getState().records).toEqual(
          source.store.getState().records,
        );
      }),
      { seed: 1, numRuns: 50 },
    );
  });

  it.each(['2027-01-07T10:00', '2027-01-07T12:00'])(
    'should change nothing on a second import with the clock at %s',
    async localDateTime => {
      const text = await exportText(
        await createTestStore({ items: createTestItems(3) }),
      );
      setTestClock(localDateTime);
      const target = await createTestStore();
      await importText(target, text);
      const expectedRows = await queryRows(
        target.services.database,
        'SELECT * FROM records',
      );

      await importText(target, text);

      expect(
        await queryRows(target.services.database, 'SELECT * FROM records'),
      ).toEqual(expectedRows);
    },
  );

  it('should restore the records after Delete all data', async () => {
    const device = await createTestStore({
      items: createTestItems(3),
      shoppingLists: [createTestShoppingList()],
    });
    const expectedRecords = device.store.getState().records;
    const text = await exportText(device);
    await device.store.dispatch(deleteAllData());

    await importText(device, text);

    expect(device.store.getState().records).toEqual(expectedRecords);
  });

  it.each([
    [0, 'dark'],
    [1, 'system'],
  ])(
    'should leave a household of %i items with the %s theme',
    async (itemCount, expectedTheme) => {
      const source = await createTestStore({
        deviceState: { preferences: { themePreference: 'dark' } },
      });
      const target = await createTestStore({
        items: createTestItems(itemCount),
      });

      await importText(target, await exportText(source));

      expect(target.store.getState().device.preferences.themePreference).toBe(
        expectedTheme,
      );
    },
  );

  it('should keep a local edit that is later than the file', async () => {
    const item = createTestItem();
    const device = await createTestStore({ items: [item] });
    const text = await exportText(device);
    await device.store.dispatch(
      updateItem(item, { ...item, name: 'Oat milk' }),
    );

    await importText(device, text);

    expect(listItemNames(device)).toEqual(['Oat milk']);
  });

  it('should take a version in the file that is later than the local one', async () => {
    const item = createTestItem();
    const target = await createTestStore({ items: [item] });
    setTestClock('2027-01-07T12:00');
    const source = await createTestStore({
      items: [{ ...item, name: 'Oat milk' }],
    });

    await importText(target, await exportText(source));

    expect(listItemNames(target)).toEqual(['Oat milk']);
  });

  it('should be exempt from the free item limit', async () => {
    const target = await createTestStore();

    await importText(
      target,
      await exportText(await createTestStore({ items: createTestItems(70) })),
    );

    expect(listItemNames(target)).toHaveLength(70);
  });

  it('should restore private items that a shared household was hiding', async () => {
    const source = await createTestStore({
      items: [createTestItem({ name: 'Private jam' })],
    });
    const sharedHousehold = {
      userId: 'member',
      household: { id: generateId(), name: 'Flat 2' },
      members: [],
    };
    await seedStore(source.store, {
      deviceState: { membership: { sharedHousehold } },
      items: [createTestItem({ name: 'Shared rice' })],
    });
    const target = await createTestStore();

    await importText(target, await exportText(source));

    expect(listItemNames(target)).toEqual(['Private jam', 'Shared rice']);
  });

  it('should store nothing when its last statement fails', async () => {
    const text = await exportText(
      await createTestStore({ items: createTestItems(3) }),
    );
    const target = await createTestStore();
    simulateFullDisk(target.services.database, /INTO device_state/);

    await expect(importText(target, text)).rejects.toThrow('disk is full');

    expect(
      await queryRows(target.services.database, 'SELECT id FROM records'),
    ).toEqual([]);
  });
});
