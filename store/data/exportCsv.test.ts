import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { generateId } from '../../utils/ids';
import { exportCsv } from './exportCsv';

async function exportFile(seedData) {
  setTestClock('2027-01-07T11:00');
  const { store, services } = await createTestStore(seedData);
  await store.dispatch(exportCsv());
  return services.shareService.lastSharedFile.getValue();
}

describe('exportCsv', () => {
  it('should share a CSV file named after the current date', async () => {
    expect(await exportFile({})).toMatchObject({
      fileUrl: 'file:///cache/stillgood-2027-01-07.csv',
      mimeType: 'text/csv',
    });
  });

  it('should order the rows by expiry date', async () => {
    const { text } = await exportFile({
      items: [
        createTestItem({ name: 'Brie', expiresAt: '2027-01-20' }),
        createTestItem({ name: 'Milk', expiresAt: '2027-01-10' }),
      ],
    });

    expect(text).toMatch(/\nMilk,.*\r\nBrie,/);
  });

  it('should include the name of a named location', async () => {
    const location = { id: generateId(), name: 'Van fridge', kind: 'fridge' };

    const { text } = await exportFile({
      locations: [location],
      items: [createTestItem({ locationId: location.id })],
    });

    expect(text).toContain(',Fridge,Van fridge,');
  });
});
