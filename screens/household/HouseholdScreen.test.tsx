import { screen } from '@testing-library/react-native';
import noop from 'lodash/noop';
import { createFetchStub } from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import {
  createTestItems,
  createTestSharedCopy,
  PRO_ENTITLEMENT,
  TEST_ACCOUNT,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import { enterText, openTab, pressButton } from '../../test-utils/userActions';
import { generateId } from '../../utils/ids';

const NEW_INVITE = {
  url: 'https://api.example.com/invites/token-1',
  id: generateId(),
  token: 'token-1',
  expiresAt: '2027-01-14T11:00:00Z',
};

async function openHousehold({
  routes = {},
  items,
  entitlement = null,
  sharedHousehold = null,
}) {
  const services = createTestServices({ fetch: createFetchStub(routes) });
  await renderApp({
    services,
    items,
    deviceState: {
      session: { account: TEST_ACCOUNT, entitlement },
      membership: { sharedHousehold },
    },
  });
  await openTab('Settings');
  await pressButton(/^Household,/);
  return services;
}

describe('HouseholdScreen', () => {
  it('should rename the private household', async () => {
    await openHousehold({});
    await pressButton('Rename household');
    await enterText('Household name', 'The Flat');

    await pressButton('Save');

    expect(screen.getByRole('heading', { name: 'The Flat' })).toBeOnTheScreen();
  });

  it('should open the Paywall for an invite on the free tier', async () => {
    await openHousehold({});

    await pressButton('Invite someone');

    expect(
      screen.getByText('Share your kitchen with your family.'),
    ).toBeOnTheScreen();
  });

  it.each(['Invite someone', 'Sync with my account'])(
    'should explain server storage on %s',
    async buttonName => {
      await openHousehold({ entitlement: PRO_ENTITLEMENT });

      await pressButton(buttonName);

      expect(
        screen.getByText(/will be stored on Stillgood’s server/),
      ).toBeOnTheScreen();
    },
  );

  it('should disable Dismiss once sharing has started', async () => {
    let isServerResponding = true;
    await openHousehold({
      routes: {
        'GET /households': () =>
          isServerResponding ? { body: [] } : new Promise(noop),
      },
    });
    await pressButton('Sync with my account');
    await enterText('Your name', 'Alex');
    isServerResponding = false;

    await pressButton('Agree and continue');

    expect(screen.getByRole('button', { name: 'Dismiss' })).toBeDisabled();
  });

  it('should pass an invite link to the share sheet', async () => {
    const sharedHousehold = createTestSharedCopy('owner');
    const { shareService } = await openHousehold({
      sharedHousehold,
      entitlement: PRO_ENTITLEMENT,
      routes: {
        [`POST /households/${sharedHousehold.household.id}/invites`]: {
          body: NEW_INVITE,
        },
      },
    });

    await pressButton('Invite someone');

    expect(shareService.lastSharedText.getValue()).toContain(NEW_INVITE.url);
  });

  it('should hide the error of a failed invite on a retry', async () => {
    const sharedHousehold = createTestSharedCopy('owner');
    await openHousehold({
      sharedHousehold,
      entitlement: PRO_ENTITLEMENT,
      routes: {
        [`POST /households/${sharedHousehold.household.id}/invites`]: jest
          .fn()
          .mockRejectedValueOnce(new TypeError('Network request failed'))
          .mockResolvedValue({ body: NEW_INVITE }),
      },
    });
    await pressButton('Invite someone');

    await pressButton('Invite someone');

    expect(screen.queryByLabelText('Hide message')).toBeNull();
  });

  it('should offer no owner action to a member', async () => {
    await openHousehold({ sharedHousehold: createTestSharedCopy('member') });

    expect(
      screen.queryAllByLabelText(
        /^(Invite someone|Remove Sam|Rename household|Stop sharing)$/,
      ),
    ).toHaveLength(0);
  });

  it('should warn about queued edits before leaving', async () => {
    await openHousehold({
      sharedHousehold: createTestSharedCopy('member'),
      items: createTestItems(2),
    });

    await pressButton('Leave household');

    expect(
      await screen.findByText(/^2 changes not yet synced will be lost/),
    ).toBeOnTheScreen();
  });

  it('should remove an invite that the owner cancels', async () => {
    const sharedHousehold = createTestSharedCopy('owner');
    const invitesPath = `/households/${sharedHousehold.household.id}/invites`;
    const invite = {
      id: generateId(),
      createdAt: '2027-01-07T09:00:00Z',
      expiresAt: '2027-01-14T09:00:00Z',
    };
    const invites = [invite];
    await openHousehold({
      sharedHousehold,
      routes: {
        [`GET ${invitesPath}`]: { body: invites },
        [`DELETE ${invitesPath}/${invite.id}`]: () => {
          invites.pop();
          return {};
        },
      },
    });

    await pressButton('Cancel invite');

    expect(screen.queryByText('Open invites')).toBeNull();
  });
});
