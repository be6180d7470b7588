import { createFakeICloudAccount } from '../../dev/fakes/fakeICloudSyncService';
import { PRIVATE_MEMBER_ID } from '../../domain/membership/household';
import {
  selectIsPro,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { consumeItems, deleteItems } from '../../store/items/itemThunks';
import { shareHousehold } from '../../store/membership/enterHousehold';
import { selectHouseholdOffer } from '../../store/membership/householdSelectors';
import { leaveHousehold } from '../../store/membership/householdThunks';
import { stopSharing } from '../../store/membership/stopSharing';
import { runBackgroundRefresh } from '../../store/runBackgroundRefresh';
import { purchasePlan } from '../../store/subscription/subscriptionThunks';
import { createFetchStub } from '../../test-utils/createFetchStub';
import {
  createFamily,
  createMemberDevice,
  createOwnerDevice,
  createUniqueEmail,
  joinOwner,
  removeFromHousehold,
  signInDevice,
} from '../../test-utils/householdSetup';
import { queryRows } from '../../test-utils/sqlite';
import { syncDevices, TestDevice } from '../../test-utils/testDevice';

describe('Sharing', () => {
  it('should show the private items of the owner to a new member', async () => {
    const owner = await TestDevice.start();
    await owner.addItem('Milk');
    await signInDevice(owner);
    await owner.dispatch(purchasePlan('monthly'));

    await owner.dispatch(shareHousehold('Olive'));

    expect((await createMemberDevice(owner)).getItemNames()).toEqual(['Milk']);
  });

  it.each([
    [true, ['Tofu']],
    [false, []],
  ])(
    'should respect shouldCopyPrivateRecords %s on joining',
    async (shouldCopyPrivateRecords, expectedNames) => {
      const owner = await createOwnerDevice();
      const member = await TestDevice.start();
      await member.addItem('Tofu');

      await joinOwner(member, owner, shouldCopyPrivateRecords);
      await owner.runSync();

      expect(owner.getItemNames()).toEqual(expectedNames);
    },
  );

  it('should cover a member with the Pro plan of the owner', async () => {
    const { member } = await createFamily();

    expect(selectIsPro(member.getState())).toBe(true);
  });

  it('should sync two devices of one account without Pro', async () => {
    const email = createUniqueEmail();
    const [phone, tablet] = [
      await TestDevice.start(),
      await TestDevice.start(),
    ];
    await phone.addItem('Milk');
    await signInDevice(phone, email);
    await phone.dispatch(shareHousehold('Olive'));

    await signInDevice(tablet, email);

    expect(tablet.getItemNames()).toEqual(['Milk']);
  });

  it('should offer sign-in on another device of the same iCloud account', async () => {
    const icloudAccount = createFakeICloudAccount();
    await createOwnerDevice(icloudAccount);

    const tablet = await TestDevice.start(icloudAccount);

    expect(selectHouseholdOffer(tablet.getState())).toBe('signIn');
  });

  it('should push queued edits before leaving', async () => {
    const { owner, member } = await createFamily();
    member.fetch = createFetchStub({});
    await member.addItem('Bread');
    await member.runSync();
    member.fetch = fetch;

    await member.dispatch(leaveHousehold());
    await owner.runSync();

    expect(owner.getItemNames()).toEqual(['Bread']);
  });
});

describe('Stop sharing', () => {
  it('should keep an edit of a member that the owner has not pulled', async () => {
    const { owner, member } = await createFamily();
    await member.addItem('Bread');
    await member.runSync();

    await owner.dispatch(stopSharing());

    expect(selectSharedHousehold(owner.getState())).toBeNull();
    expect(owner.getItemNames()).toEqual(['Bread']);
  });

  it('should keep an edit that a member pushes just before the deletion', async () => {
    const { owner, member } = await createFamily();
    owner.fetch = async (url, init) => {
      if (init.method === 'DELETE') {
        owner.fetch = fetch;
        await member.addItem('Bread');
        await member.runSync();
      }
      return fetch(url, init);
    };

    await owner.dispatch(stopSharing());

    expect(owner.getItemNames()).toEqual(['Bread']);
  });

  it('should attribute the history of the owner to the private member', async () => {
    const owner = await createOwnerDevice();
    const { id } = await owner.addItem('Milk');
    await owner.dispatch(consumeItems([id]));

    await owner.dispatch(stopSharing());

    expect(owner.getItem(id).history).toMatchObject([
      { memberId: PRIVATE_MEMBER_ID },
    ]);
  });

  it('should succeed when another request deletes the household first', async () => {
    const owner = await createOwnerDevice();
    owner.fetch = async (url, init) => {
      if (init.method === 'DELETE') {
        await fetch(url, init);
      }
      return fetch(url, init);
    };

    await owner.dispatch(stopSharing());

    expect(selectSharedHousehold(owner.getState())).toBeNull();
  });

  it('should not restore a private item that was deleted while shared', async () => {
    const owner = await TestDevice.start();
    const item = await owner.addItem('Milk');
    await signInDevice(owner);
    await owner.dispatch(shareHousehold('Olive'));
    await owner.dispatch(deleteItems([item.id]));

    await owner.dispatch(stopSharing());

    expect(owner.getItemNames()).toEqual([]);
  });
});

describe('Removing a member', () => {
  it('should return a member who brought items to their private household', async () => {
    const owner = await createOwnerDevice();
    await owner.addItem('Milk');
    const member = await TestDevice.start();
    await member.addItem('Tofu');
    await joinOwner(member, owner, true);

    await removeFromHousehold(owner, member);
    await member.runSync();

    expect(member.getItemNames()).toEqual(['Tofu']);
  });

  describe('at their next sync', () => {
    let member;

    beforeEach(async () => {
      const family = await createFamily();
      member = family.member;
      await family.owner.addItem('Milk');
      await syncDevices(family.owner, member);
      await removeFromHousehold(family.owner, member);
      await member.dispatch(runBackgroundRefresh());
    });

    it('should delete the shared records from their database', async () => {
      expect(
        await queryRows(member.services.database, 'SELECT * FROM records'),
      ).toEqual([]);
    });

    it('should cancel the reminders of shared items', () => {
      expect(member.services.reminderScheduler.getPendingReminders()).toEqual(
        [],
      );
    });
  });
});
