import { Waiter } from './waiter';

describe('Waiter', () => {
  it("should keep its cursor when a missed change precedes the device's own push", async () => {
    const waiter = new Waiter(5, 'device-a');
    const wakeUpPromise = waiter.waitForWakeUp();

    waiter.handleChange({
      householdId: 'household-1',
      push: { deviceKey: 'device-a', previousSequence: 6, lastSequence: 7 },
    });
    await wakeUpPromise;

    expect(waiter.cursor).toBe(5);
  });
});
