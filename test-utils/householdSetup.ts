import type { FakeICloudAccount } from '../dev/fakes/fakeICloudSyncService';
import { readSignInCode } from '../dev/server/devApi';
import { sendSignInCode, signIn } from '../store/membership/accountThunks';
import {
  joinHousehold,
  shareHousehold,
} from '../store/membership/enterHousehold';
import { removeMember } from '../store/membership/householdThunks';
import { inviteMember } from '../store/membership/inviteThunks';
import { purchasePlan } from '../store/subscription/subscriptionThunks';
import { requireAccount } from '../sync/server/accountGuards';
import { generateId } from '../utils/ids';
import { getTestServerUrl, TestDevice } from './testDevice';

export function createUniqueEmail(): string {
  return `${generateId()}@example.test`;
}

export async function signInDevice(
  device: TestDevice,
  email: string = createUniqueEmail(),
): Promise<void> {
  await device.dispatch(sendSignInCode(email));
  await device.dispatch(
    signIn(email, await readSignInCode(getTestServerUrl(), email)),
  );
}

/** Returns a signed-in device with Pro that owns an empty shared household. */
export async function createOwnerDevice(
  icloudAccount?: FakeICloudAccount,
): Promise<TestDevice> {
  const owner = await TestDevice.start(icloudAccount);
  await signInDevice(owner);
  await owner.dispatch(purchasePlan('monthly'));
  await owner.dispatch(shareHousehold('Olive'));
  return owner;
}

export async function joinOwner(
  member: TestDevice,
  owner: TestDevice,
  shouldCopyPrivateRecords: boolean,
): Promise<void> {
  const { token } = await owner.dispatch(inviteMember());
  await signInDevice(member);
  await member.dispatch(
    joinHousehold({ token, displayName: 'Max', shouldCopyPrivateRecords }),
  );
}

export async function createMemberDevice(
  owner: TestDevice,
): Promise<TestDevice> {
  const member = await TestDevice.start();
  await joinOwner(member, owner, false);
  return member;
}

export async function createFamily(): Promise<{
  owner: TestDevice;
  member: TestDevice;
}> {
  const owner = await createOwnerDevice();
  return { owner, member: await createMemberDevice(owner) };
}

export function removeFromHousehold(
  owner: TestDevice,
  member: TestDevice,
): Promise<void> {
  return owner.dispatch(
    removeMember(requireAccount(member.getState().device).userId),
  );
}

export function getAccountEmail(device: TestDevice): string {
  return requireAccount(device.getState().device).email;
}
