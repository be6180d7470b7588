import { screen } from '@testing-library/react-native';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestSharedCopy, TEST_ACCOUNT } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import { enterText, openTab, pressButton } from '../../test-utils/userActions';

async function requestCode(email, routes) {
  const services = createTestServices({
    fetch: createFetchStub({
      'POST /auth/code': {},
      'POST /auth/verify': { body: { token: 'token-1', userId: 'user-1' } },
      ...routes,
    }),
  });
  await renderApp({ services });
  await openTab('Settings');
  await pressButton('Sign in');
  await enterText('Email', email);
  await pressButton('Email me a code');
}

describe('SignInScreen', () => {
  it('should sign in once a pasted code is complete', async () => {
    await requestCode(' Alex@Example.com ');

    await enterText('6-digit code', '482 916');

    expect(
      await screen.findByRole('button', { name: 'Account, alex@example.com' }),
    ).toBeOnTheScreen();
  });

  it('should reject a malformed address', async () => {
    await requestCode('alex@');

    expect(screen.getByText(/^Enter an email address like/)).toBeOnTheScreen();
  });

  it('should explain an SMTP failure', async () => {
    await requestCode('alex@example.com', {
      'POST /auth/code': createErrorResponse('mail_unavailable'),
    });

    expect(
      await screen.findByText(/^We couldn’t send the email/),
    ).toBeOnTheScreen();
  });

  it('should explain an invalid code', async () => {
    await requestCode('alex@example.com', {
      'POST /auth/verify': createErrorResponse('invalid_code'),
    });

    await enterText('6-digit code', '000000');

    expect(
      await screen.findByText(/^That code is wrong or has expired/),
    ).toBeOnTheScreen();
  });

  it('should request another code', async () => {
    const handleCodeRequest = jest.fn(() => ({}));
    await requestCode('alex@example.com', {
      'POST /auth/code': handleCodeRequest,
    });

    await pressButton('Send a new code');

    expect(handleCodeRequest).toHaveBeenCalledTimes(2);
  });

  it('should open after a 401', async () => {
    const services = createTestServices({
      fetch: createFetchStub({
        'GET /sync/pull': createErrorResponse('unauthorized'),
      }),
    });

    await renderApp({
      services,
      deviceState: {
        session: {
          account: TEST_ACCOUNT,
        },
        membership: { sharedHousehold: createTestSharedCopy('member') },
      },
    });

    expect(
      await screen.findByRole('heading', { name: 'Sign in again' }),
    ).toBeOnTheScreen();
  });
});
