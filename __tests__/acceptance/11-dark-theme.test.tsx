import { screen } from '@testing-library/react-native';
import { renderApp } from '../../test-utils/renderApp';
import {
  openTab,
  pressButton,
  pressElement,
} from '../../test-utils/userActions';

describe('Dark theme', () => {
  it.each([
    ['Inventory', 'My Kitchen'],
    ['Use Next', 'Use Next'],
    ['Shopping', 'Shopping'],
    ['Settings', 'Settings'],
  ])('should use the dark palette on the %s tab', async (tabName, title) => {
    await renderApp();
    await openTab('Settings');
    await pressButton(/^Theme/);
    await pressElement('radio', 'Dark');

    await openTab(tabName);

    expect(screen.getByTestId('screen-container')).toHaveStyle({
      backgroundColor: 'rgba(24, 21, 18, 1)',
    });
    expect(screen.getByRole('heading', { name: title })).toHaveStyle({
      color: '#F4EDE1',
    });
  });
});
