import { ApiError } from '../../services/api/apiError';
import { WAIT_TIMEOUT_MS } from '../../shared/api/sync';
import { setTestClock, waitForListeners } from '../../test-utils/clock';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import {
  createEmptyPullReply,
  createTestSharedCopy,
  TEST_ACCOUNT,
} from '../../test-utils/factories';
import { setIsForeground } from '../app/appSlice';
import {
  selectAccount,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { syncNow } from '../membership/refreshHouseholds';

const SHARED_COPY = createTestSharedCopy('member');

async function startInForeground() {
  setTestClock('2027-01-07T11:00');
  const services = createTestServices();
  const pullSpy = jest
    .spyOn(services.apiClient, 'pullRecords')
    .mockImplementation(async () => createEmptyPullReply(SHARED_COPY));
  const waitSpy = jest
    .spyOn(services.apiClient, 'waitForRecords')
    .mockImplementation(
      () =>
        new Promise(resolve =>
          setTimeout(
            () => resolve(createEmptyPullReply(SHARED_COPY)),
            WAIT_TIMEOUT_MS,
          ),
        ),
    );
  const { store } = await createTestStore({
    services,
    deviceState: {
      session: { account: TEST_ACCOUNT },
      membership: { sharedHousehold: SHARED_COPY },
    },
  });
  store.dispatch(setIsForeground(true));
  await waitForListeners();
  return { store, pullSpy, waitSpy };
}

async function countCalls(spy, durationMs) {
  await waitForListeners();
  spy.mockClear();
  await jest.advanceTimersByTimeAsync(durationMs);
  return spy.mock.calls.length;
}

describe('Sync scheduling', () => {
  afterEach(() => jest.restoreAllMocks());

  it('should wait again after each reply in the foreground', async () => {
    const { waitSpy } = await startInForeground();

    expect(await countCalls(waitSpy, 61_000)).toBe(2);
  });

  it('should not poll while it waits', async () => {
    const { pullSpy } = await startInForeground();

    expect(await countCalls(pullSpy, 61_000)).toBe(0);
  });

  it('should not wait in the background', async () => {
    const { store, waitSpy } = await startInForeground();

    store.dispatch(setIsForeground(false));

    expect(await countCalls(waitSpy, 61_000)).toBe(0);
  });

  it('should poll every 30 s when every wait fails', async () => {
    const { pullSpy, waitSpy } = await startInForeground();
    jest.spyOn(Math, 'random').mockReturnValue(1);
    waitSpy.mockRejectedValue(new ApiError('invalid_response', 'status 504'));
    await jest.advanceTimersByTimeAsync(120_000);

    expect(await countCalls(pullSpy, 90_000)).toBe(3);
  });

  it('should double the delay after each failure', async () => {
    const { store, pullSpy } = await startInForeground();
    jest.spyOn(Math, 'random').mockReturnValue(1);
    pullSpy.mockRejectedValue(
      new ApiError('timeout', 'request exceeded 10000 ms'),
    );

    await store.dispatch(syncNow());

    // Retries at 2, 6, 14 and 30 s.
    expect(await countCalls(pullSpy, 61_000)).toBe(4);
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

describe('Clock offset', () => {
  const HOUR_MS = 3_600_000;

  /** Returns a reply that the app, suspended meanwhile, handles an hour after the server sent it. */
  async function createLateReply() {
    const reply = createEmptyPullReply(SHARED_COPY);
    jest.setSystemTime(Date.now() + HOUR_MS);
    return reply;
  }

  function getClockOffsetMs(store) {
    return selectSharedHousehold(store.getState()).clockOffsetMs;
  }

  it('should not change when a wait reply is handled late', async () => {
    const { store, waitSpy } = await startInForeground();
    waitSpy.mockImplementationOnce(createLateReply);

    await jest.advanceTimersByTimeAsync(WAIT_TIMEOUT_MS);
    await waitForListeners();

    expect(getClockOffsetMs(store)).toBe(0);
  });

  it('should not change when a pull reply is handled late', async () => {
    const { store, pullSpy } = await startInForeground();
    pullSpy.mockImplementationOnce(createLateReply);

    await store.dispatch(syncNow());

    expect(getClockOffsetMs(store)).toBe(0);
  });
});
