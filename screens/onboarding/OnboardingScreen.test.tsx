import { screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { PERMISSION_NAMES } from '../../dev/fakes/fakePermissionService';
import { createTestServices } from '../../test-utils/createTestServices';
import { US_REGION } from '../../test-utils/factories';
import { renderApp, type RenderedApp } from '../../test-utils/renderApp';
import { simulateFullDisk } from '../../test-utils/sqlite';
import { pressButton } from '../../test-utils/userActions';

function renderFirstLaunch(): Promise<RenderedApp> {
  const services = createTestServices();
  services.permissionService.resetStatuses();
  return renderApp({ services, isOnboarded: false });
}

async function renderPermissionStep(): Promise<RenderedApp> {
  const app = await renderFirstLaunch();
  for (const name of ['Get started', 'Next', 'Next']) {
    await pressButton(name);
  }
  return app;
}

function setFontScale(fontScale) {
  Dimensions.set({ window: { ...Dimensions.get('window'), fontScale } });
}

describe('OnboardingScreen', () => {
  beforeEach(() => setFontScale(1));

  it('should open My Kitchen when every permission is skipped', async () => {
    await renderPermissionStep();

    await pressButton('Continue');

    expect(await screen.findByText('My Kitchen')).toBeOnTheScreen();
  });

  it('should open My Kitchen when Skip is pressed', async () => {
    await renderFirstLaunch();

    await pressButton('Skip');

    expect(await screen.findByText('My Kitchen')).toBeOnTheScreen();
  });

  it('should give examples in the units of the region', async () => {
    await renderApp({
      isOnboarded: false,
      deviceState: { preferences: { regionOverrides: US_REGION } },
    });

    await pressButton('Get started');

    expect(
      screen.getByText(/A gallon of milk/, { includeHiddenElements: true }),
    ).toBeOnTheScreen();
  });

  it('should omit the illustration at a font scale of 2', async () => {
    setFontScale(2);

    await renderFirstLaunch();

    expect(
      screen.queryByText('Stillgood', { includeHiddenElements: true }),
    ).toBeNull();
  });

  it('should return to the previous step when Back is pressed', async () => {
    await renderPermissionStep();

    await pressButton('Back');

    expect(screen.getByLabelText('Step 3 of 4')).toBeOnTheScreen();
  });

  it.each(PERMISSION_NAMES)(
    'should request only the %s permission from its row',
    async permissionName => {
      const { services } = await renderPermissionStep();

      await pressButton(`Set up ${permissionName}`);

      const grantedNames = PERMISSION_NAMES.filter(
        name => services.permissionService.getStatus(name) === 'granted',
      );
      expect(grantedNames).toEqual([permissionName]);
    },
  );

  it('should open system settings for a denied permission', async () => {
    const { services } = await renderPermissionStep();
    services.permissionService.promptResult = 'blocked';
    await pressButton('Set up camera');

    await pressButton('Camera settings');

    expect(services.permissionService.settingsOpenCount.getValue()).toBe(1);
  });

  it('should show an error when completion cannot be saved', async () => {
    const { services } = await renderFirstLaunch();
    simulateFullDisk(services.database);

    await pressButton('Skip');

    expect(await screen.findByText(/couldn’t be saved/)).toBeOnTheScreen();
  });

  it('should name the account of a user who has signed in', async () => {
    const account = { userId: 'user-1', email: 'sam@example.com' };

    await renderApp({
      isOnboarded: false,
      deviceState: { session: { account } },
    });

    expect(screen.getByText('Signed in as sam@example.com')).toBeOnTheScreen();
  });
});
