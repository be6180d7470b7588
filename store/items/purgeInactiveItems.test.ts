import { setTestClock, waitForListeners } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { queryRows } from '../../test-utils/sqlite';

describe('purge at startup', () => {
  it.each([
    ['used', '2027-04-07', null],
    ['active', '2027-04-08', null],
    ['used', '2027-04-08', '2027-01-07T11:00:00.000Z'],
    ['discarded', '2027-04-08', '2027-01-07T11:00:00.000Z'],
  ])(
    'should give an item %s since 2027-01-07, on %s, the deletion time %s',
    async (status, restartDate, expectedDeletedAt) => {
      setTestClock('2027-01-07T11:00Z');
      const { services } = await createTestStore({
        items: [createTestItem({ status })],
      });
      setTestClock(`${restartDate}T11:00Z`);

      await createTestStore({ services });
      await waitForListeners();

      expect(
        await queryRows(services.database, 'SELECT deleted_at FROM records'),
      ).toEqual([{ deleted_at: expectedDeletedAt }]);
    },
  );
});
