import { setIsForeground } from '../../store/app/appSlice';
import { selectSharedHousehold } from '../../store/device/deviceSelectors';
import { selectSnackbar } from '../../store/snackbar/snackbarSlice';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import {
  createFamily,
  removeFromHousehold,
} from '../../test-utils/householdSetup';
import { syncDevices } from '../../test-utils/testDevice';

describe('Live updates', () => {
  let owner;
  let member;

  beforeEach(async () => {
    ({ owner, member } = await createFamily());
    [owner, member].forEach(device => device.dispatch(setIsForeground(true)));
    await syncDevices(owner, member);
  });

  afterEach(async () => {
    [owner, member].forEach(device => device.dispatch(setIsForeground(false)));
    await syncDevices(owner, member);
  });

  it('should deliver each edit without a requested sync', async () => {
    for (const name of ['Bread', 'Eggs', 'Milk']) {
      const { id } = await owner.addItem(name);
      await member.waitForState(state => id in state.records.items);
    }

    expect(member.getItemNames()).toEqual(['Bread', 'Eggs', 'Milk']);
  });

  it('should close the copy of a removed member without a requested sync', async () => {
    await removeFromHousehold(owner, member);

    await member.waitForState(state => selectSnackbar(state) !== null);

    expect(selectSharedHousehold(member.getState())).toBeNull();
  });

  it('should not pull the records that the device has just pushed', async () => {
    const pullSpy = jest.spyOn(owner, 'fetch');

    const { id } = await owner.addItem('Milk');
    await member.waitForState(state => id in state.records.items);
    await owner.waitForState(state => !selectSyncStatus(state).isSyncing);

    expect(pullSpy).not.toHaveBeenCalledWith(
      expect.stringContaining('/sync/pull'),
      expect.anything(),
    );
  });
});
