import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import {
  createEmptyPullReply,
  createTestSharedCopy,
  TEST_ACCOUNT,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  enterText,
  openTab,
  pressButton,
  runAndFlush,
} from '../../test-utils/userActions';

const INVITE_TOKEN = 'abcdefghijklmnopqrstuvwxyz';
const ACCEPT_ROUTE = `POST /invites/${INVITE_TOKEN}/accept`;
const SHARED_COPY = createTestSharedCopy('member');

describe('JoinHouseholdScreen', () => {
  it('should join from a launch link that precedes onboarding', async () => {
    jest
      .mocked(Linking.getInitialURL)
      .mockResolvedValueOnce(`stillgood://invites/${INVITE_TOKEN}`);
    const fetch = createFetchStub({
      'POST /auth/code': {},
      'POST /auth/verify': {
        body: { token: 'token-1', userId: TEST_ACCOUNT.userId },
      },
      [ACCEPT_ROUTE]: { body: SHARED_COPY.household },
      'GET /sync/pull': () => ({ body: createEmptyPullReply(SHARED_COPY) }),
    });
    await renderApp({
      services: createTestServices({ fetch }),
      isOnboarded: false,
    });

    await pressButton('Skip');
    await enterText('Your name', 'Alex');
    await pressButton('Join household');
    await enterText('Email', TEST_ACCOUNT.email);
    await pressButton('Email me a code');
    await enterText('6-digit code', '482916');

    expect(
      await screen.findByRole('heading', { name: 'Our Kitchen' }),
    ).toBeOnTheScreen();
  });

  it('should not navigate when the join completes after Close', async () => {
    let sendReply;
    const fetch = createFetchStub({
      [ACCEPT_ROUTE]: () =>
        new Promise(resolve => {
          sendReply = resolve;
        }),
      'GET /sync/pull': () => ({ body: createEmptyPullReply(SHARED_COPY) }),
    });
    await renderApp({
      services: createTestServices({ fetch }),
      deviceState: {
        session: { account: TEST_ACCOUNT },
        membership: { pendingInviteToken: INVITE_TOKEN },
      },
    });
    await enterText('Your name', 'Alex');
    await pressButton('Join household');
    await pressButton('Close');
    await openTab('Shopping');

    await runAndFlush(() => sendReply({ body: SHARED_COPY.household }));
    await screen.findByText('You’ve joined Our Kitchen');

    expect(screen.getByRole('tab', { name: 'Shopping' })).toBeSelected();
  });

  it('should explain that a pasted link has expired', async () => {
    const fetch = createFetchStub({
      [ACCEPT_ROUTE]: createErrorResponse('invite_expired'),
    });
    await renderApp({
      services: createTestServices({ fetch }),
      deviceState: { session: { account: TEST_ACCOUNT } },
    });
    await openTab('Settings');
    await pressButton(/^Household/);
    await pressButton('Join with an invite link');
    await enterText(
      'Invite link',
      `Join me: https://api.example.com/invites/${INVITE_TOKEN}`,
    );
    await enterText('Your name', 'Alex');

    await pressButton('Join household');

    expect(
      await screen.findByText(/^This invite has expired/),
    ).toBeOnTheScreen();
  });
});
