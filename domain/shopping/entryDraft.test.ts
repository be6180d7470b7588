import fc from 'fast-check';
import keyBy from 'lodash/keyBy';
import { itemFieldsSchema, itemNameSchema } from '../../shared/records/item';
import {
  createTestDraft,
  createTestItem,
  createTestShoppingEntry,
} from '../../test-utils/factories';
import { buildPurchaseIndex } from '../items/purchaseIndex';
import { createEntryDraft, reconcileEntryDrafts } from './entryDraft';

function createContext(items = []) {
  return {
    itemsById: keyBy(items, 'id'),
    purchaseIndex: buildPurchaseIndex(items),
    currentDate: '2027-01-07',
    locale: 'en-GB',
  };
}

describe('createEntryDraft', () => {
  it('should prefill the draft from the food catalog', () => {
    const entry = createTestShoppingEntry({ text: 'Milk', quantity: 2 });

    expect(createEntryDraft(entry, createContext())).toMatchObject({
      name: 'Milk',
      quantity: 2,
      categoryId: 'dairy',
      location: 'fridge',
      expiresAt: '2027-01-14',
      sourceEntryId: entry.id,
    });
  });

  it('should multiply an amount in the text by the entry quantity', () => {
    const entry = createTestShoppingEntry({ text: '500 g rice', quantity: 2 });

    expect(createEntryDraft(entry, createContext())).toMatchObject({
      name: 'Rice',
      quantity: 1000,
      unit: 'g',
    });
  });

  it('should reuse the category of the source item', () => {
    const sourceItem = createTestItem({
      name: 'Nan’s special',
      categoryId: 'leftovers',
    });
    const entry = createTestShoppingEntry({
      text: 'Nan’s special',
      sourceItemId: sourceItem.id,
    });

    expect(
      createEntryDraft(entry, createContext([sourceItem])).categoryId,
    ).toBe('leftovers');
  });

  it('should ignore the source item of a renamed entry', () => {
    const sourceItem = createTestItem({ name: 'Milk', categoryId: 'dairy' });
    const entry = createTestShoppingEntry({
      text: 'Chicken',
      sourceItemId: sourceItem.id,
    });

    expect(
      createEntryDraft(entry, createContext([sourceItem])).categoryId,
    ).toBe('poultry');
  });

  it('should not reuse the freezer location of the source item', () => {
    const sourceItem = createTestItem({
      name: 'Chicken',
      categoryId: 'poultry',
      location: 'freezer',
    });
    const entry = createTestShoppingEntry({
      text: 'Chicken',
      sourceItemId: sourceItem.id,
    });

    expect(createEntryDraft(entry, createContext([sourceItem])).location).toBe(
      'fridge',
    );
  });

  it('should use the amount and location of an earlier purchase', () => {
    const expectedFields = { quantity: 800, unit: 'g', location: 'fridge' };
    const item = createTestItem({
      name: 'Bread',
      categoryId: 'bakery',
      ...expectedFields,
    });
    const entry = createTestShoppingEntry({ text: 'Bread' });

    expect(createEntryDraft(entry, createContext([item]))).toMatchObject(
      expectedFields,
    );
  });

  it('should return valid item fields for any valid entry', () => {
    const textArbitrary = fc
      .tuple(
        fc.constantFrom('', '0 ', '0.001 kg ', '9999 g ', '99999 '),
        fc.string({ maxLength: 40 }),
      )
      .map(parts => parts.join('').trim())
      .filter(text => itemNameSchema.safeParse(text).success);
    const quantityArbitrary = fc.constantFrom(undefined, 0.001, 2, 9999);

    fc.assert(
      fc.property(textArbitrary, quantityArbitrary, (text, quantity) => {
        const entry = createTestShoppingEntry({ text, quantity });

        const draft = createEntryDraft(entry, createContext());

        expect(itemFieldsSchema.safeParse(draft).error).toBeUndefined();
      }),
      { seed: 1, numRuns: 500 },
    );
  });
});

describe('reconcileEntryDrafts', () => {
  const entry = createTestShoppingEntry({ text: 'Butter', checked: true });
  const editedDraft = {
    ...createEntryDraft(entry, createContext()),
    expiresAt: '2027-03-01',
  };

  function reconcileAfterEdit(entryFields) {
    return reconcileEntryDrafts(
      [editedDraft],
      { [entry.id]: { ...entry, ...entryFields } },
      createContext(),
    );
  }

  it('should keep the draft of an unchanged entry', () => {
    expect(reconcileAfterEdit({})[0]).toBe(editedDraft);
  });

  it.each([{ checked: false }, { text: 'Bin bags' }])(
    'should drop the draft after the edit %j',
    entryFields => {
      expect(reconcileAfterEdit(entryFields)).toEqual([]);
    },
  );

  it('should drop only the draft of a deleted entry', () => {
    const scannedDraft = createTestDraft({ source: 'scan' });

    expect(
      reconcileEntryDrafts([editedDraft, scannedDraft], {}, createContext()),
    ).toEqual([scannedDraft]);
  });

  it('should replace the draft of a renamed entry', () => {
    expect(reconcileAfterEdit({ text: 'Chicken' })).toMatchObject([
      { id: editedDraft.id, name: 'Chicken', expiresAt: '2027-01-09' },
    ]);
  });

  it('should change only the amount when the entry has a new amount', () => {
    expect(reconcileAfterEdit({ quantity: 250, unit: 'g' })).toMatchObject([
      { quantity: 250, unit: 'g', expiresAt: '2027-03-01' },
    ]);
  });
});
