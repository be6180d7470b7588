import { describeSyncStatus } from './describeSyncStatus';

const SYNCED_STATUS = {
  transport: 'server',
  errorCode: null,
  isSyncing: false,
  lastSyncedAt: '2027-01-07T09:00:00Z',
  queuedCount: 0,
  rejectedRecords: [],
};

describe('describeSyncStatus', () => {
  it.each([
    [{}, 'Up to date'],
    [{ transport: null }, 'On this device'],
    [{ errorCode: 'offline', queuedCount: 1 }, 'Offline'],
    [{ rejectedRecords: [{ code: 'quota_exceeded' }] }, 'Household is full'],
    [{ rejectedRecords: [{ code: 'invalid_record' }] }, '1 change not synced'],
    [{ queuedCount: 1 }, 'Waiting to sync'],
    [{ lastSyncedAt: null, isSyncing: true }, 'Syncing…'],
  ])('should describe %j as "%s"', (overrides, expectedTitle) => {
    expect(describeSyncStatus({ ...SYNCED_STATUS, ...overrides }).title).toBe(
      expectedTitle,
    );
  });
});
