import { screen } from '@testing-library/react-native';
import times from 'lodash/times';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { removeDraft } from '../../store/drafts/draftThunks';
import {
  selectActiveItems,
  selectItemById,
} from '../../store/items/itemSelectors';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';
import {
  createTestDraft,
  createTestItem,
  createTestItems,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import {
  enterText,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';

const LATE_CHICKEN = {
  name: 'Chicken',
  categoryId: 'poultry',
  expiresAt: '2027-06-30',
};

async function openReview(draftOverrides, { otherInput, ...seedData } = {}) {
  const itemDrafts = draftOverrides.map(overrides =>
    createTestDraft({
      source: 'voice',
      purchasedAt: '2027-01-07',
      ...overrides,
    }),
  );
  const { store } = await renderApp({
    ...seedData,
    deviceState: { drafts: { itemDrafts, ...otherInput } },
  });
  await pressButton('Finish adding');
  return store;
}

describe('DraftReviewScreen', () => {
  it('should render only the visible rows of 5,000 drafts', async () => {
    await openReview(times(5000, () => ({ source: 'spreadsheet' })));

    expect(screen.getAllByText('Milk').length).toBeLessThan(50);
  });

  it('should move the drafts that keep in the location for all', async () => {
    const store = await openReview([
      LATE_CHICKEN,
      { name: 'Apples', categoryId: 'apples' },
    ]);
    await pressButton(/^Put all in/);
    await pressElement('radio', 'Pantry');
    await screen.findByText(/stay where they are: Chicken/);

    await pressButton('Apply to all');

    expect(selectDrafts(store.getState())).toMatchObject([
      { location: 'fridge' },
      { location: 'pantry' },
    ]);
  });

  it('should show an uncertain field until its row has been opened', async () => {
    await openReview([{ uncertainFields: ['location'] }, { name: 'Eggs' }]);
    await pressButton(/^Milk,.*Check location/);

    await pressButton(/^Eggs,/);

    expect(screen.queryByText('Check location')).not.toBeOnTheScreen();
  });

  it('should save an edit of a draft that is removed while its form is open', async () => {
    const store = await openReview([{ name: 'Milk' }]);
    const [draft] = selectDrafts(store.getState());
    await pressButton(/^Milk,/);
    await pressButton('Edit Milk');
    await enterText('Quantity', '3');

    await runAndFlush(() => store.dispatch(removeDraft(draft.id)));
    await pressButton('Done');

    expect(selectDrafts(store.getState())).toMatchObject([
      { name: 'Milk', quantity: 3 },
    ]);
  });

  it('should mark a replaced item used', async () => {
    const item = createTestItem();
    const store = await openReview([{ name: 'Whole milk' }], { items: [item] });
    await pressButton(/^Whole milk,/);
    await pressElement('checkbox', /^Replaces Milk/);

    await pressButton('Save all');

    expect(selectItemById(store.getState(), item.id).status).toBe('used');
  });

  it('should turn an unparsed line into a draft', async () => {
    const store = await openReview([{}], {
      otherInput: { unparsedLines: ['CHKN BRST £4.b5'] },
    });
    await pressButton(/^Add CHKN/);

    await pressButton('Add this item');

    expect(store.getState().device.drafts).toMatchObject({
      itemDrafts: [{ name: 'Chicken breast' }, { name: 'Milk' }],
      unparsedLines: [],
    });
  });

  it('should offer the estimate for an implausible date', async () => {
    const store = await openReview([LATE_CHICKEN]);
    await pressButton('Save all');

    await pressButton('Save with these changes');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { expiresAt: '2027-01-09' },
    ]);
  });

  it('should offer to remove a matching shopping entry', async () => {
    const store = await openReview(
      [{ name: 'Whole milk' }],
      createShoppingSeed([{ text: 'Milk' }, { text: 'Eggs' }]),
    );
    await pressButton('Save all');

    await pressButton('Save and check off');

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toMatchObject([
      { text: 'Eggs' },
    ]);
  });

  it.each([
    ['Save one of each', ['Whole milk']],
    ['Save and keep both', ['Milk', 'Whole milk']],
  ])(
    'should resolve a duplicate purchase with "%s"',
    async (buttonLabel, expectedNames) => {
      const store = await openReview(
        [{ name: 'Whole milk', source: 'receipt' }],
        {
          items: [createTestItem({ purchasedAt: '2027-01-07' })],
        },
      );
      await pressButton('Save all');

      await pressButton(buttonLabel);

      expect(
        selectActiveItems(store.getState()).map(item => item.name),
      ).toEqual(expectedNames);
    },
  );

  it('should open the Paywall when keeping both duplicates exceeds the free limit', async () => {
    await openReview(
      [{ name: 'Leeks' }, { name: 'Leeks', source: 'receipt' }],
      { items: createTestItems(59) },
    );
    await pressButton('Save all');

    await pressButton('Save and keep both');

    expect(
      await screen.findByRole('button', { name: /^Subscribe/ }),
    ).toBeOnTheScreen();
  });

  it('should keep the longest-lasting drafts that exceed the free limit', async () => {
    const store = await openReview(
      [{ name: 'Salt', categoryId: 'spices', expiresAt: null }, {}],
      { items: createTestItems(59) },
    );

    await pressButton('Save the 1 expiring first');

    expect(selectDrafts(store.getState())).toMatchObject([{ name: 'Salt' }]);
  });
});
