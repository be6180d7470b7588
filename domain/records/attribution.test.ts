import { createTestItemFields } from '../../test-utils/factories';
import { generateId } from '../../utils/ids';
import { createItem } from '../items/items';
import { PRIVATE_MEMBER_ID } from '../membership/household';
import { attributePrivateRecord } from './attribution';

function createRecordAddedBy(memberId) {
  const data = createItem(generateId(), createTestItemFields(), {
    memberId,
    occurredAt: '2027-01-07T11:00:00.000Z',
  });
  return { type: 'item', id: data.id, data };
}

describe('attributePrivateRecord', () => {
  it.each([
    [PRIVATE_MEMBER_ID, 'user-1'],
    ['user-2', 'user-2'],
  ])('should attribute an item of %s to %s', (memberId, expectedMemberId) => {
    const record = attributePrivateRecord(
      createRecordAddedBy(memberId),
      'user-1',
    );

    expect(record.data).toMatchObject({
      createdBy: expectedMemberId,
      history: [{ memberId: expectedMemberId }],
    });
  });
});
