import { screen } from '@testing-library/react-native';
import { renderApp } from '../../test-utils/renderApp';
import { enterText, pressButton } from '../../test-utils/userActions';

describe('Suggested expiry', () => {
  beforeEach(async () => {
    await renderApp({ now: '2027-01-07T11:00' });
    await pressButton('Add');
    await enterText('Name', 'Milk');
  });

  it('should prefill the current date plus 7 days for Dairy in the fridge', () => {
    expect(
      screen.getByRole('button', { name: 'Category, Dairy' }),
    ).toBeOnTheScreen();
    expect(screen.getByRole('radio', { name: 'Fridge' })).toBeChecked();
    expect(
      screen.getByRole('radio', { name: 'Thursday 14 January, estimate' }),
    ).toBeChecked();
  });

  it('should show a badge of 7 days after saving', async () => {
    await pressButton('Save');

    expect(screen.getByRole('button', { name: /^Milk/ })).toHaveTextContent(
      /7 days$/,
    );
  });
});
