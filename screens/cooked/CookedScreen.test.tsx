import { fireEvent, screen, userEvent } from '@testing-library/react-native';
import { suggestItemFields } from '../../domain/items/itemDraft';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  advanceClock,
  enterText,
  openTab,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';

const ITEMS = [
  { name: 'Onions', quantity: 4 },
  { name: 'Milk', quantity: 2, unit: 'l' },
  { name: 'Lettuce' },
  { name: 'Pesto' },
  { name: 'Beef mince', quantity: 500, unit: 'g' },
  { name: 'Carrots', quantity: 5 },
].map(fields =>
  createTestItem(
    suggestItemFields({ ...fields, expiresAt: '2027-01-09' }, '2027-01-07'),
  ),
);

const pressSpy = jest.spyOn(userEvent, 'press');

async function openCookedScreen(items = ITEMS) {
  const { store, services } = await renderApp({ items });
  await openTab('Use Next');
  await pressButton('I cooked');
  return {
    services,
    describeItems: () =>
      selectActiveItems(store.getState())
        .map(({ name, quantity }) => `${name} ${quantity}`)
        .sort(),
  };
}

function switchLeftovers(isOn) {
  return runAndFlush(() =>
    fireEvent(screen.getByLabelText('Keep leftovers'), 'valueChange', isOn),
  );
}

async function typeSentence(sentence) {
  await enterText('What did you use?', sentence);
  await pressButton('Show changes');
}

beforeEach(() => {
  pressSpy.mockClear();
});

describe('CookedScreen', () => {
  it('should mark an estimated date', async () => {
    const item = createTestItem({
      expiresAt: '2027-01-09',
      expirySource: 'suggested',
    });

    await openCookedScreen([item]);

    expect(
      screen.getByRole('button', { name: /, ~2 days$/ }),
    ).toBeOnTheScreen();
  });

  it('should record six foods with leftovers in 9 presses and one switch', async () => {
    const { describeItems } = await openCookedScreen();

    for (const option of [
      '1: Onions',
      '¼: Milk',
      'All: Lettuce',
      'All: Pesto',
      'Half: Beef mince',
      'Half: Carrots',
    ]) {
      await pressElement('radio', option);
    }
    await switchLeftovers(true);
    await pressButton('Save');

    expect(describeItems()).toEqual([
      'Beef mince 250',
      'Carrots 2',
      'Leftovers 1',
      'Milk 1.5',
      'Onions 3',
    ]);
    expect(pressSpy).toHaveBeenCalledTimes(9);
  });

  it('should record six foods with leftovers in one sentence and 4 taps', async () => {
    const { services, describeItems } = await openCookedScreen();

    await pressButton('Say what you used');
    await runAndFlush(() =>
      services.speechRecognizer.emitTranscript(
        'made lasagne with two onions, three carrots, the mince, the pesto, the lettuce and half the milk, leftovers in the fridge',
      ),
    );
    await advanceClock(3000);
    await pressButton('Save');

    expect(describeItems()).toEqual([
      'Carrots 2',
      'Leftover lasagne 1',
      'Milk 1',
      'Onions 2',
    ]);
    expect(pressSpy).toHaveBeenCalledTimes(4);
  });

  it('should not save a change that was removed', async () => {
    const { describeItems } = await openCookedScreen(ITEMS.slice(0, 2));
    await typeSentence('used two onions and threw out the milk');

    await pressButton('Remove: Discard Milk');
    await pressButton('Save');

    expect(describeItems()).toEqual(['Milk 2', 'Onions 2']);
  });

  it('should name the food that was not found', async () => {
    await openCookedScreen();

    await typeSentence('used two onions and the salmon');

    expect(screen.getByText('Not in your kitchen: Salmon.')).toBeOnTheScreen();
  });

  it.each([
    ['manual', 'Past its date and not safe to eat'],
    ['suggested', 'Past our estimate and not safe to eat'],
  ])(
    'should mark poultry past a %s date as unsafe',
    async (expirySource, expectedText) => {
      await openCookedScreen([
        createTestItem({
          name: 'Chicken',
          categoryId: 'poultry',
          expiresAt: '2027-01-06',
          expirySource,
        }),
      ]);

      expect(screen.getByText(expectedText)).toBeOnTheScreen();
    },
  );

  it('should ask before closing during dictation', async () => {
    const { services } = await openCookedScreen();
    await pressButton('Say what you used');
    await runAndFlush(() =>
      services.speechRecognizer.emitTranscript('used two onions'),
    );

    await pressButton('Close');

    expect(screen.getByText('Discard your changes?')).toBeOnTheScreen();
  });

  it('should ask before closing with a choice made', async () => {
    await openCookedScreen();
    await pressElement('radio', '1: Onions');

    await pressButton('Close');

    expect(screen.getByText('Discard your changes?')).toBeOnTheScreen();
  });

  it('should keep the choices when the leftovers exceed the free item limit', async () => {
    const { describeItems } = await openCookedScreen([
      ITEMS[0],
      ...createTestItems(59),
    ]);
    await pressElement('radio', '1: Onions');
    await switchLeftovers(true);
    await pressButton('Save');
    await pressButton('Close');

    await switchLeftovers(false);
    await pressButton('Save');

    expect(describeItems()).toContain('Onions 3');
  });
});
