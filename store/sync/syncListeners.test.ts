import pick from 'lodash/pick';
import { ApiError } from '../../services/api/apiError';
import { setTestClock, waitForListeners } from '../../test-utils/clock';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestSharedCopy, TEST_ACCOUNT } from '../../test-utils/factories';
import { setIsForeground } from '../app/appSlice';
import { selectAccount } from '../device/deviceSelectors';
import { setIsFastPolling, syncNow } from '../membership/refreshHouseholds';

const SHARED_COPY = createTestSharedCopy('member');
const EMPTY_PAGE = {
  ...pick(SHARED_COPY, 'household', 'members', 'isOwnerPro'),
  records: [],
  cursor: 0,
  hasMore: false,
};

async function startInForeground() {
  setTestClock('2027-01-07T11:00');
  const services = createTestServices();
  const pullSpy = jest
    .spyOn(services.apiClient, 'pullRecords')
    .mockResolvedValue(EMPTY_PAGE);
  const { store } = await createTestStore({
    services,
    deviceState: {
      session: { account: TEST_ACCOUNT },
      membership: { sharedHousehold: SHARED_COPY },
    },
  });
  store.dispatch(setIsForeground(true));

  async function countPulls(durationMs) {
    await waitForListeners();
    pullSpy.mockClear();
    await jest.advanceTimersByTimeAsync(durationMs);
    return pullSpy.mock.calls.length;
  }
  return { store, pullSpy, countPulls };
}

describe('Sync scheduling', () => {
  it('should poll every 30 s in the foreground', async () => {
    const { countPulls } = await startInForeground();

    expect(await countPulls(61_000)).toBe(2);
  });

  it('should poll every 5 s while a shopping list is open', async () => {
    const { store, countPulls } = await startInForeground();

    store.dispatch(setIsFastPolling(true));

    expect(await countPulls(61_000)).toBe(12);
  });

  it('should not poll in the background', async () => {
    const { store, countPulls } = await startInForeground();

    store.dispatch(setIsForeground(false));

    expect(await countPulls(61_000)).toBe(0);
  });

  it('should double the delay after each failure', async () => {
    const { pullSpy, countPulls } = await startInForeground();
    await waitForListeners();
    const randomSpy = jest.spyOn(Math, 'random').mockReturnValue(1);
    pullSpy.mockRejectedValue(
      new ApiError('timeout', 'request exceeded 10000 ms'),
    );

    // One poll at 30 s, then retries at 32, 36, 44 and 60 s.
    const pullCount = await countPulls(61_000);
    randomSpy.mockRestore();

    expect(pullCount).toBe(5);
  });

  it.each(['timeout', 'database_unavailable'])(
    'should stay signed in after the error %s',
    async errorCode => {
      const { store, pullSpy } = await startInForeground();
      pullSpy.mockRejectedValue(new ApiError(errorCode, errorCode));

      await store.dispatch(syncNow());

      expect(selectAccount(store.getState())).toEqual(TEST_ACCOUNT);
    },
  );
});
