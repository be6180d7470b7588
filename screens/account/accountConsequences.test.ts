import { createTestStore } from '../../test-utils/createTestStore';
import { createTestSharedCopy, TEST_ACCOUNT } from '../../test-utils/factories';
import {
  describeDeletion,
  describeSignOut,
  selectAccountRole,
} from './accountConsequences';

const OTHER_ACCOUNT_COPY = {
  ...createTestSharedCopy('member'),
  userId: 'user-2',
};

async function getRole(sharedHousehold) {
  const { store } = await createTestStore({
    deviceState: {
      session: { account: TEST_ACCOUNT },
      membership: { sharedHousehold },
    },
  });
  return selectAccountRole(store.getState());
}

describe('describeSignOut', () => {
  it('should not claim to remove the household of another account', async () => {
    expect(
      describeSignOut(await getRole(OTHER_ACCOUNT_COPY), 'Our Kitchen'),
    ).toBe('The items and lists you see stay on this device.');
  });
});

describe('describeDeletion', () => {
  it('should not name the household of another account', async () => {
    expect(
      describeDeletion(await getRole(OTHER_ACCOUNT_COPY), 'Our Kitchen'),
    ).not.toContain('Our Kitchen');
  });

  it('should warn about a household that this device never opened', async () => {
    expect(describeDeletion(await getRole(null), 'My Kitchen')).toContain(
      'everyone in it loses access',
    );
  });
});
