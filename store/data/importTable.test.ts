import { createTestStore } from '../../test-utils/createTestStore';
import {
  createTestDraft,
  createTestItem,
  US_REGION,
} from '../../test-utils/factories';
import { selectDrafts } from '../device/deviceSelectors';
import { selectNamedLocations } from '../items/locationSelectors';
import { addLocation } from '../items/locationThunks';
import { addTableDrafts, previewTable } from './importTable';

describe('previewTable', () => {
  it('should use the currency of the region for a bare price', async () => {
    const { store } = await createTestStore({
      deviceState: { preferences: { regionOverrides: US_REGION } },
    });

    const { drafts } = store.dispatch(previewTable('Item,Price\nMilk,3.49'));

    expect(drafts[0].price).toMatchObject({ minorUnits: 349, currency: 'USD' });
  });

  it('should recognize a named location of the household', async () => {
    const { store } = await createTestStore();
    await store.dispatch(addLocation('Garage', 'freezer'));
    const [garage] = selectNamedLocations(store.getState());

    const { drafts } = store.dispatch(
      previewTable('Item,Location\nPeas,garage'),
    );

    expect(drafts).toMatchObject([
      { location: 'freezer', locationId: garage.id },
    ]);
  });

  it('should learn only the fields that a row omits', async () => {
    const { store } = await createTestStore({
      items: [createTestItem({ name: 'Milk', quantity: 2, unit: 'l' })],
    });

    const { drafts } = store.dispatch(
      previewTable('Item,Amount\nMilk,\nMilk,500 ml'),
    );

    expect(drafts).toMatchObject([
      { quantity: 2, unit: 'l' },
      { quantity: 500, unit: 'ml' },
    ]);
  });
});

describe('addTableDrafts', () => {
  it('should append the valid rows to the stored drafts', async () => {
    const existingDraft = createTestDraft({ name: 'Bread' });
    const { store, services } = await createTestStore({
      deviceState: { drafts: { itemDrafts: [existingDraft] } },
    });
    const table = store.dispatch(
      previewTable('Item,Expiry\nMilk,soon\nEggs,2027-01-29'),
    );

    await store.dispatch(addTableDrafts(table));

    const { store: restartedStore } = await createTestStore({ services });
    expect(selectDrafts(restartedStore.getState())).toMatchObject([
      { name: 'Bread' },
      { name: 'Eggs', source: 'spreadsheet' },
    ]);
  });
});
