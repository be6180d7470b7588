import { setTimeout as delay } from 'node:timers/promises';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { signOut } from '../../store/membership/accountThunks';
import { renameHousehold } from '../../store/membership/householdThunks';
import {
  createFamily,
  createMemberDevice,
  createOwnerDevice,
  getAccountEmail,
  signInDevice,
} from '../../test-utils/householdSetup';
import { TestDevice } from '../../test-utils/testDevice';

function getHouseholdName(device) {
  return selectHouseholdName(device.getState());
}

/** Renames the household after every earlier edit, by any device's clock. */
async function renameLater(device, name) {
  await delay(3);
  await device.dispatch(renameHousehold(name));
  await device.runSync();
}

describe('An invite', () => {
  it('should replace the default name with one that names the owner', async () => {
    const { member } = await createFamily();

    expect(getHouseholdName(member)).toBe('Olive’s Kitchen');
  });

  it('should keep a name that the owner chose', async () => {
    const owner = await createOwnerDevice();
    await owner.dispatch(renameHousehold('The Flat'));

    const member = await createMemberDevice(owner);

    expect(getHouseholdName(member)).toBe('The Flat');
  });
});

describe('Signing in again as the owner', () => {
  let phone;
  let tablet;

  async function signInPhone() {
    await signInDevice(phone, getAccountEmail(tablet));
    await tablet.runSync();
  }

  function expectHouseholdName(expectedName) {
    expect([phone, tablet].map(getHouseholdName)).toEqual([
      expectedName,
      expectedName,
    ]);
  }

  beforeEach(async () => {
    phone = await createOwnerDevice();
    tablet = await TestDevice.start();
    await signInDevice(tablet, getAccountEmail(phone));
  });

  it('should keep a rename that was made while signed out', async () => {
    await phone.dispatch(signOut());
    await renameLater(phone, 'The Flat');

    await signInPhone();

    expectHouseholdName('The Flat');
  });

  it('should replace an earlier rename of the shared household', async () => {
    await phone.dispatch(signOut());
    await renameLater(tablet, 'Earlier name');
    await renameLater(phone, 'Later name');

    await signInPhone();

    expectHouseholdName('Later name');
  });

  it('should keep a later rename of the shared household', async () => {
    await phone.dispatch(signOut());
    await renameLater(phone, 'Earlier name');
    await renameLater(tablet, 'Later name');

    await signInPhone();

    expectHouseholdName('Later name');
  });

  it('should not revert a rename that preceded an offline sign-out', async () => {
    phone.setIsOnline(false);
    await renameLater(tablet, 'The Flat');
    await phone.dispatch(signOut());
    phone.setIsOnline(true);

    await signInPhone();

    expectHouseholdName('The Flat');
  });
});
