import { createFakeICloudAccount } from '../dev/fakes/fakeICloudSyncService';
import { createFamily, createMemberDevice } from './householdSetup';
import { TestDevice } from './testDevice';

async function createServerDevices(): Promise<TestDevice[]> {
  const { owner, member } = await createFamily();
  return [owner, member, await createMemberDevice(owner)];
}

async function createICloudDevices(): Promise<TestDevice[]> {
  const icloudAccount = createFakeICloudAccount();
  return [
    await TestDevice.start(icloudAccount),
    await TestDevice.start(icloudAccount),
    await TestDevice.start(icloudAccount),
  ];
}

/** For `describe.each`: a function per transport that returns three devices of one household. */
export const SYNC_TRANSPORTS = [
  ['the server', createServerDevices],
  ['iCloud', createICloudDevices],
] as const;
