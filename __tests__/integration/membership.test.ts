import { createFakeICloudAccount } from '../../dev/fakes/fakeICloudSyncService';
import { PRIVATE_MEMBER_ID } from '../../domain/membership/household';
import { deleteAllData } from '../../store/data/deleteAllData';
import { importData } from '../../store/data/importData';
import {
  selectHouseholdName,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { consumeItems, deleteItems } from '../../store/items/itemThunks';
import { selectNamedLocations } from '../../store/items/locationSelectors';
import { addLocation } from '../../store/items/locationThunks';
import { deleteAccount, signOut } from '../../store/membership/accountThunks';
import {
  joinHousehold,
  shareHousehold,
  sharePrivateRecords,
} from '../../store/membership/enterHousehold';
import { selectHouseholdOffer } from '../../store/membership/householdSelectors';
import {
  leaveHousehold,
  renameHousehold,
} from '../../store/membership/householdThunks';
import { inviteMember } from '../../store/membership/inviteThunks';
import { stopSharing } from '../../store/membership/stopSharing';
import { commitChanges } from '../../store/records/commitChanges';
import {
  addShoppingEntries,
  deleteShoppingEntry,
} from '../../store/shopping/shoppingEntryThunks';
import { createShoppingList } from '../../store/shopping/shoppingListThunks';
import {
  selectListEntries,
  selectShoppingLists,
} from '../../store/shopping/shoppingSelectors';
import { setTestDate } from '../../test-utils/clock';
import {
  createOwnerDevice,
  getAccountEmail,
  joinOwner,
  removeFromHousehold,
  signInDevice,
} from '../../test-utils/householdSetup';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import {
  fetchWithoutReply,
  syncDevices,
  TestDevice,
} from '../../test-utils/testDevice';

const DAY_MS = 86_400_000;

async function startAccountSync(device) {
  await signInDevice(device);
  await device.dispatch(shareHousehold('Olive'));
  return getAccountEmail(device);
}

afterEach(() => jest.useRealTimers());

describe('Signing out of account sync', () => {
  let phone;
  let email;
  let rice;

  beforeEach(async () => {
    phone = await TestDevice.start();
    const milk = await phone.addItem('Milk');
    email = await startAccountSync(phone);
    await phone.dispatch(consumeItems([milk.id]));
    rice = await phone.addItem('Rice');
    await phone.dispatch(signOut());
  });

  it('should keep the current items', () => {
    expect(phone.getItemNames()).toEqual(['Rice']);
  });

  it('should still attribute the history to the user', async () => {
    await signInDevice(phone, email);
    await phone.dispatch(consumeItems([rice.id]));

    await phone.dispatch(signOut());

    expect(phone.getItem(rice.id).history.at(-1).memberId).toBe(
      PRIVATE_MEMBER_ID,
    );
  });

  it('should sync the edits made meanwhile after the next sign-in', async () => {
    await phone.addItem('Eggs');
    const tablet = await TestDevice.start();

    await signInDevice(phone, email);
    await signInDevice(tablet, email);

    expect(tablet.getItemNames()).toEqual(['Eggs', 'Rice']);
  });

  it('should keep a food that is listed again before the next sign-in', async () => {
    const getEntries = () => selectListEntries(phone.getState(), TEST_LIST.id);
    await signInDevice(phone, email);
    await phone.dispatch(commitChanges(() => createShoppingSeed()));
    await phone.dispatch(addShoppingEntries(TEST_LIST.id, [{ text: 'Milk' }]));
    await phone.dispatch(deleteShoppingEntry(getEntries()[0]));
    await phone.dispatch(signOut());
    await phone.dispatch(addShoppingEntries(TEST_LIST.id, [{ text: 'Milk' }]));

    await signInDevice(phone, email);

    expect(getEntries()).toMatchObject([{ text: 'Milk' }]);
  });

  it('should not revive an item that is deleted before the next sign-in', async () => {
    await phone.dispatch(deleteItems([rice.id]));

    await signInDevice(phone, email);

    expect(phone.getItemNames()).toEqual([]);
  });

  it('should not revive an item that another device deleted before an offline sign-out', async () => {
    const tablet = await TestDevice.start();
    await signInDevice(phone, email);
    await signInDevice(tablet, email);
    phone.setIsOnline(false);
    await tablet.dispatch(deleteItems([rice.id]));
    await tablet.runSync();
    await phone.dispatch(signOut());
    phone.setIsOnline(true);
    await signInDevice(phone, email);

    await phone.dispatch(signOut());

    expect(phone.getItemNames()).toEqual([]);
  });

  it('should not revive a deleted item when the clock is ahead', async () => {
    setTestDate(Date.now() + DAY_MS);
    await signInDevice(phone, email);
    await phone.dispatch(signOut());
    await signInDevice(phone, email);
    await phone.dispatch(deleteItems([rice.id]));

    await phone.dispatch(signOut());

    expect(phone.getItemNames()).toEqual([]);
  });

  it('should offer to copy the items of another device that signs in', async () => {
    const tablet = await TestDevice.start();
    await tablet.addItem('Jam');

    await signInDevice(tablet, email);

    expect(selectHouseholdOffer(tablet.getState())).toBe('copyRecords');
  });
});

describe('A member', () => {
  let owner;
  let member;
  let tofu;

  beforeEach(async () => {
    owner = await createOwnerDevice();
    await owner.addItem('Milk');
    member = await TestDevice.start();
    tofu = await member.addItem('Tofu');
  });

  it('should leave with the current state of what they brought', async () => {
    await joinOwner(member, owner, true);
    await owner.runSync();
    await owner.dispatch(consumeItems([tofu.id]));
    await owner.runSync();

    await member.dispatch(leaveHousehold());

    expect(member.getItem(tofu.id).status).toBe('used');
  });

  it.each([
    ['removes them', () => removeFromHousehold(owner, member)],
    ['stops sharing', () => owner.dispatch(stopSharing())],
  ])(
    'should keep an item that they added offline when the owner %s',
    async (_description, endMembership) => {
      await joinOwner(member, owner, false);
      member.setIsOnline(false);
      await member.addItem('Steak');

      await endMembership();
      member.setIsOnline(true);
      await member.runSync();

      expect(member.getItemNames()).toEqual(['Steak', 'Tofu']);
    },
  );

  it.each([
    ['list', createShoppingList('Garage'), selectShoppingLists],
    ['location', addLocation('Garage', 'freezer'), selectNamedLocations],
  ])(
    'should keep a %s that they added offline before their removal',
    async (_description, thunk, selectRecords) => {
      await joinOwner(member, owner, false);
      member.setIsOnline(false);
      await member.dispatch(thunk);

      await removeFromHousehold(owner, member);
      member.setIsOnline(true);
      await member.runSync();

      expect(selectRecords(member.getState())).toMatchObject([
        { name: 'Garage' },
      ]);
    },
  );

  it('should be able to bring their items after joining', async () => {
    await joinOwner(member, owner, false);

    await member.dispatch(sharePrivateRecords());
    await syncDevices(member, owner);

    expect(owner.getItemNames()).toEqual(['Milk', 'Tofu']);
  });

  it.each([
    ['a second invite', () => joinOwner(member, owner, false)],
    ['an invite during account sync', () => startAccountSync(member)],
  ])(
    'should bring their items through %s',
    async (_description, prepareMember) => {
      await prepareMember();
      const { token } = await owner.dispatch(inviteMember());

      await member.dispatch(
        joinHousehold({
          token,
          displayName: 'Max',
          shouldCopyPrivateRecords: true,
        }),
      );
      await owner.runSync();

      expect(owner.getItemNames()).toEqual(['Milk', 'Tofu']);
    },
  );

  it('should not rejoin through a link from before their removal', async () => {
    await joinOwner(member, owner, false);
    const { token } = await owner.dispatch(inviteMember());
    await removeFromHousehold(owner, member);

    const joining = member.dispatch(
      joinHousehold({
        token,
        displayName: 'Max',
        shouldCopyPrivateRecords: false,
      }),
    );

    await expect(joining).rejects.toMatchObject({ code: 'invite_cancelled' });
  });

  it('should stop writing when another member brings the same record', async () => {
    const otherMember = await TestDevice.start();
    await otherMember.dispatch(importData(await member.exportContent()));
    await joinOwner(member, owner, true);
    await joinOwner(otherMember, owner, true);
    const devices = [owner, member, otherMember];
    await syncDevices(...devices);
    const expectedWriteCounts = devices.map(device => device.remoteWriteCount);

    await syncDevices(...devices);

    expect(devices.map(device => device.remoteWriteCount)).toEqual(
      expectedWriteCounts,
    );
  });
});

describe('An owner with an iCloud tablet that is not signed in', () => {
  let phone;
  let tablet;
  let eggs;

  beforeEach(async () => {
    const icloudAccount = createFakeICloudAccount();
    phone = await TestDevice.start(icloudAccount);
    eggs = await phone.addItem('Eggs', { quantity: 10 });
    await startAccountSync(phone);
    tablet = await TestDevice.start(icloudAccount);
  });

  it('should keep the uses of both devices on Stop sharing', async () => {
    await tablet.dispatch(consumeItems([eggs.id], 4));
    await phone.dispatch(consumeItems([eggs.id], 1));

    await phone.dispatch(stopSharing());
    await syncDevices(tablet, phone);

    expect(
      [phone, tablet].map(device => device.getItem(eggs.id).quantity),
    ).toEqual([5, 5]);
  });

  it('should keep the shared items when the tablet deletes all data during a sign-out', async () => {
    const email = getAccountEmail(phone);
    await phone.dispatch(signOut());
    await syncDevices(phone, tablet);
    await tablet.dispatch(deleteAllData());
    await syncDevices(tablet, phone);

    await signInDevice(phone, email);

    expect(phone.getItemNames()).toEqual(['Eggs']);
  });

  it('should keep the items on Stop sharing after a tablet whose clock is ahead deletes all data', async () => {
    setTestDate(Date.now() + DAY_MS);
    await tablet.dispatch(deleteAllData());
    jest.useRealTimers();
    await syncDevices(tablet, phone);

    await phone.dispatch(stopSharing());

    expect(phone.getItemNames()).toEqual(['Eggs']);
  });

  it('should keep the name of the household on Stop sharing', async () => {
    await phone.dispatch(renameHousehold('The Flat'));

    await phone.dispatch(stopSharing());
    await syncDevices(phone, tablet);

    expect(
      [phone, tablet].map(device => selectHouseholdName(device.getState())),
    ).toEqual(['The Flat', 'The Flat']);
  });
});

describe('Deleting an account', () => {
  let phone;
  let tablet;

  beforeEach(async () => {
    phone = await TestDevice.start();
    await phone.addItem('Milk');
    await startAccountSync(phone);
    tablet = await TestDevice.start();
  });

  it('should leave its other device with the items in its private household', async () => {
    await signInDevice(tablet, getAccountEmail(phone));

    await phone.dispatch(deleteAccount());
    await syncDevices(tablet);

    expect(selectSharedHousehold(tablet.getState())).toBeNull();
    expect(tablet.getItemNames()).toEqual(['Milk']);
  });

  it('should keep the items on a device that never opened the household', async () => {
    tablet.fetch = (url, init) =>
      (url.includes('/sync/') ? fetchWithoutReply : fetch)(url, init);
    await signInDevice(tablet, getAccountEmail(phone));
    tablet.fetch = fetch;

    await tablet.dispatch(deleteAccount());

    expect(tablet.getItemNames()).toEqual(['Milk']);
  });
});
