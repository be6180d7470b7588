import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { generateId } from '../../utils/ids';
import { setItemPrices } from './setItemPrices';
import { selectDiscardSummary } from './wasteSelectors';

const DISCARDED_FIELDS = {
  status: 'discarded',
  statusChangedAt: '2027-01-05T12:00:00.000Z',
};
const MILK = createTestItem({ ...DISCARDED_FIELDS, quantity: 0.5, unit: 'l' });
const HAM = createTestItem({ ...DISCARDED_FIELDS, name: 'Ham' });

async function summarizeWithPrices(minorUnitsByItemId) {
  setTestClock('2027-01-07T11:00');
  const { store } = await createTestStore({ items: [MILK, HAM] });
  await store.dispatch(setItemPrices(minorUnitsByItemId, 'GBP'));
  return selectDiscardSummary(store.getState());
}

describe('setItemPrices', () => {
  it('should add each price to the money discarded', async () => {
    const { totalCosts } = await summarizeWithPrices({
      [MILK.id]: 40,
      [HAM.id]: 250,
    });

    expect(totalCosts).toEqual([{ currency: 'GBP', minorUnits: 290 }]);
  });

  it.each([
    ['an undefined price', { [HAM.id]: undefined }],
    ['a deleted item', { [generateId()]: 250 }],
  ])('should skip %s', async (_description, skippedPrices) => {
    const { pricedItemCount } = await summarizeWithPrices({
      [MILK.id]: 40,
      ...skippedPrices,
    });

    expect(pricedItemCount).toBe(1);
  });
});
