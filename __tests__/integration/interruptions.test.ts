import { addItem } from '../../store/items/itemThunks';
import { shareHousehold } from '../../store/membership/enterHousehold';
import { refreshHouseholds } from '../../store/membership/refreshHouseholds';
import { stopSharing } from '../../store/membership/stopSharing';
import { createTestItemFields } from '../../test-utils/factories';
import {
  createFamily,
  createUniqueEmail,
  signInDevice,
} from '../../test-utils/householdSetup';
import { syncDevices, TestDevice } from '../../test-utils/testDevice';

/** Runs `thunk`, terminates the app after `stepCount` steps and restarts it. Returns whether `thunk` completed. */
async function runUntilTerminated(device, thunk, stepCount) {
  device.appProcess.remainingStepCount = stepCount;
  const isComplete = await Promise.race([
    device.dispatch(thunk).then(() => true),
    device.appProcess.termination.then(() => false),
  ]);
  await device.restartApp();
  return isComplete;
}

/** Calls `runScenario` with 0, 1, 2… steps until it returns true. */
async function repeatForEveryStep(runScenario) {
  let stepCount = 0;
  while (!(await runScenario(stepCount))) {
    stepCount += 1;
  }
}

describe('Termination between any two steps', () => {
  it('should sync a saved item exactly when it was stored', async () => {
    const { owner, member } = await createFamily();

    await repeatForEveryStep(async stepCount => {
      const saveAndPush = async dispatch => {
        await dispatch(
          addItem(createTestItemFields({ name: `Item ${stepCount}` })),
        );
        await dispatch(refreshHouseholds());
      };
      const isComplete = await runUntilTerminated(
        owner,
        saveAndPush,
        stepCount,
      );
      const storedNames = owner.getItemNames();
      await syncDevices(owner, member);

      expect(member.getItemNames()).toEqual(storedNames);
      return isComplete;
    });
  });

  it('should lose no record of a pull', async () => {
    const { owner, member } = await createFamily();

    await repeatForEveryStep(async stepCount => {
      await owner.addItem(`Item ${stepCount}`);
      await owner.runSync();
      const isComplete = await runUntilTerminated(
        member,
        refreshHouseholds(),
        stepCount,
      );
      await member.runSync();

      expect(member.getItemNames()).toHaveLength(stepCount + 1);
      return isComplete;
    });
  });

  it('should share every item when sharing is repeated', async () => {
    await repeatForEveryStep(async stepCount => {
      const email = createUniqueEmail();
      const [phone, tablet] = [
        await TestDevice.start(),
        await TestDevice.start(),
      ];
      await phone.addItem('Milk');
      await signInDevice(phone, email);
      const isComplete = await runUntilTerminated(
        phone,
        shareHousehold('Olive'),
        stepCount,
      );
      await phone.dispatch(shareHousehold('Olive'));
      await signInDevice(tablet, email);

      expect(tablet.getItemNames()).toEqual(['Milk']);
      return isComplete;
    });
  });

  it('should keep every item when Stop sharing is repeated', async () => {
    await repeatForEveryStep(async stepCount => {
      const { owner, member } = await createFamily();
      await member.addItem('Bread');
      await member.runSync();
      const isComplete = await runUntilTerminated(
        owner,
        stopSharing(),
        stepCount,
      );
      await owner.dispatch(stopSharing());

      expect(owner.getItemNames()).toEqual(['Bread']);
      return isComplete;
    });
  });
});
