import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { restoreTimeZone, setTimeZone } from '../../test-utils/timeZone';
import { selectCurrentDate, setIsForeground } from './appSlice';

describe('addAppListeners', () => {
  afterEach(restoreTimeZone);

  it('should refresh the current date on entering the foreground', async () => {
    setTestClock('2027-01-07T11:00');
    const { store } = await createTestStore();
    setTestClock('2027-01-09T08:00');

    store.dispatch(setIsForeground(true));

    expect(selectCurrentDate(store.getState())).toBe('2027-01-09');
  });

  it('should read the date in the new time zone on entering the foreground', async () => {
    setTimeZone('Europe/London');
    setTestClock('2027-01-07T20:00');
    const { store, services } = await createTestStore();
    services.regionService.refreshTimeZone = () => setTimeZone('Asia/Tokyo');

    store.dispatch(setIsForeground(true));

    expect(selectCurrentDate(store.getState())).toBe('2027-01-08');
  });
});
