import { deleteAllData } from '../../store/data/deleteAllData';
import { selectAccount } from '../../store/device/deviceSelectors';
import { deleteAccount, signOut } from '../../store/membership/accountThunks';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import { createFamily, signInDevice } from '../../test-utils/householdSetup';
import { getTestServerUrl, TestDevice } from '../../test-utils/testDevice';

/** Revokes the session on the server while two edits are queued. */
async function expireSessionWithQueuedEdits(device) {
  device.setIsOnline(false);
  await device.addItem('Bread');
  await device.addItem('Eggs');
  const token = await device.services.secureStorage.getValue('sessionToken');
  await fetch(`${getTestServerUrl()}/auth/session`, {
    method: 'DELETE',
    headers: { Authorization: `Bearer ${token}` },
  });
  device.setIsOnline(true);
  await device.runSync();
}

describe('Accounts', () => {
  let owner;
  let member;
  let memberEmail;

  beforeEach(async () => {
    ({ owner, member } = await createFamily());
    memberEmail = selectAccount(member.getState()).email;
  });

  it('should keep the queue when a 401 ends the session', async () => {
    await expireSessionWithQueuedEdits(member);

    expect(selectSyncStatus(member.getState())).toMatchObject({
      errorCode: 'signed_out',
      queuedCount: 2,
    });
  });

  it('should push the queue after signing in again', async () => {
    await expireSessionWithQueuedEdits(member);

    await signInDevice(member, memberEmail);
    await owner.runSync();

    expect(owner.getItemNames()).toEqual(['Bread', 'Eggs']);
  });

  it('should hold the queue while another account is signed in', async () => {
    await expireSessionWithQueuedEdits(member);

    await signInDevice(member);

    expect(selectSyncStatus(member.getState())).toMatchObject({
      errorCode: 'account_mismatch',
      queuedCount: 2,
    });
  });

  it('should push the queue after switching back from another account', async () => {
    await expireSessionWithQueuedEdits(member);
    await signInDevice(member);

    await signInDevice(member, memberEmail);
    await owner.runSync();

    expect(owner.getItemNames()).toEqual(['Bread', 'Eggs']);
  });

  it('should remove the shared copy on sign-out', async () => {
    await member.addItem('Bread');

    await member.dispatch(signOut());

    expect(member.getItemNames()).toEqual([]);
  });

  it('should restore the shared household after a reinstall', async () => {
    await member.addItem('Bread');
    await member.runSync();
    const reinstalledDevice = await TestDevice.start();

    await signInDevice(reinstalledDevice, memberEmail);

    expect(reinstalledDevice.getItemNames()).toEqual(['Bread']);
  });

  it('should keep the items of an owner who deletes their account', async () => {
    await member.addItem('Bread');
    await member.runSync();

    await owner.dispatch(deleteAccount());

    expect(owner.getItemNames()).toEqual(['Bread']);
  });

  it('should leave shared records on the server after Delete all data', async () => {
    await member.addItem('Bread');

    await member.dispatch(deleteAllData());
    await owner.runSync();

    expect(owner.getItemNames()).toEqual(['Bread']);
  });
});
