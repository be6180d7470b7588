import { PRIVATE_MEMBER_ID } from '../../domain/membership/household';
import { deleteAllData } from '../../store/data/deleteAllData';
import { importData } from '../../store/data/importData';
import {
  consumeItems,
  deleteItems,
  updateItem,
} from '../../store/items/itemThunks';
import {
  createFamily,
  createOwnerDevice,
  joinOwner,
} from '../../test-utils/householdSetup';
import { syncDevices, TestDevice } from '../../test-utils/testDevice';

describe('Importing', () => {
  it('should end with the later of two exports after Delete all data', async () => {
    const phone = await TestDevice.start();
    const eggs = await phone.addItem('Eggs', { quantity: 12 });
    const firstContent = await phone.exportContent();
    await phone.dispatch(consumeItems([eggs.id], 2));
    await phone.dispatch(updateItem(eggs, { ...eggs, note: 'Free range' }));
    const secondContent = await phone.exportContent();
    await phone.dispatch(deleteAllData());

    await phone.dispatch(importData(firstContent));
    await phone.dispatch(importData(secondContent));

    expect(phone.getItem(eggs.id)).toMatchObject({
      quantity: 10,
      note: 'Free range',
    });
  });

  it('should attribute shared history to the user after Delete all data', async () => {
    const owner = await createOwnerDevice();
    const { id } = await owner.addItem('Eggs', { quantity: 12 });
    await owner.dispatch(consumeItems([id], 2));
    const content = await owner.exportContent();
    await owner.dispatch(deleteAllData());

    await owner.dispatch(importData(content));

    expect(owner.getItem(id).history).toMatchObject([
      { memberId: PRIVATE_MEMBER_ID },
    ]);
  });

  describe('an item that a member has deleted', () => {
    let owner;
    let content;

    beforeEach(async () => {
      const family = await createFamily();
      owner = family.owner;
      const spinach = await owner.addItem('Spinach');
      await syncDevices(owner, family.member);
      content = await owner.exportContent();
      await family.member.dispatch(deleteItems([spinach.id]));
      await family.member.runSync();
    });

    it('should not revive it in the shared household', async () => {
      await owner.dispatch(importData(content));

      expect(owner.getItemNames()).toEqual([]);
    });

    it('should not revive it through Bring my items', async () => {
      const newMember = await TestDevice.start();
      await newMember.dispatch(importData(content));

      await joinOwner(newMember, owner, true);

      expect(newMember.getItemNames()).toEqual([]);
    });
  });
});
