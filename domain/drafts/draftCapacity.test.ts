import { createTestDraft, createTestItem } from '../../test-utils/factories';
import { listDraftsWithinCapacity } from './draftCapacity';

const salt = createTestDraft({ name: 'Salt', expiresAt: null });
const ham = createTestDraft({ name: 'Ham', expiresAt: '2027-01-09' });
const listMilk = createTestDraft({ source: 'shoppingList' });
const receiptMilk = createTestDraft({ source: 'receipt' });

describe('listDraftsWithinCapacity', () => {
  it('should return the drafts that expire first', () => {
    expect(listDraftsWithinCapacity([salt, listMilk, ham], [], 2)).toEqual([
      listMilk,
      ham,
    ]);
  });

  it('should count two drafts of one purchase once', () => {
    const drafts = [listMilk, receiptMilk];

    expect(listDraftsWithinCapacity(drafts, [], 1)).toEqual(drafts);
  });

  it('should not count the duplicate of a saved item', () => {
    expect(
      listDraftsWithinCapacity([ham, receiptMilk], [createTestItem()], 0),
    ).toEqual([receiptMilk]);
  });

  it('should omit the duplicate of an omitted draft', () => {
    expect(
      listDraftsWithinCapacity([listMilk, receiptMilk, ham], [], 1),
    ).toEqual([ham]);
  });
});
