import fc from 'fast-check';
import { listFoods } from '../../shared/food/foods';
import { itemDataSchema, STORAGE_LOCATIONS } from '../../shared/records/item';
import { createTestItem } from '../../test-utils/factories';
import { addDays } from '../../utils/dates';
import { getDaysLeft } from '../expiry/expiry';
import { EVENT_DATE_NAMES } from '../expiry/savedItemExpiry';
import { getShelfLife } from '../expiry/shelfLife';
import {
  isStorageActionAvailable,
  proposeStorageAction,
} from '../expiry/storageActions';
import { suggestItemFields } from './itemDraft';
import { applyItemEdit } from './itemEdit';

const PURCHASE_DATE = '2027-01-07';
const MAX_PRINTED_DAYS = 10;
const PROPERTY_OPTIONS = { seed: 2027, numRuns: 400 };

const highRiskNames = listFoods()
  .filter(
    ({ storage }) =>
      storage.riskLevel === 'high' && storage.defaultLocation === 'fridge',
  )
  .map(food => food.id);

const itemArbitrary = fc
  .record({
    name: fc.constantFrom(...highRiskNames),
    expiresAt: fc.option(
      fc
        .nat(MAX_PRINTED_DAYS)
        .map(dayCount => addDays(PURCHASE_DATE, dayCount)),
      { nil: undefined, freq: 2 },
    ),
  })
  .map(knownFields =>
    createTestItem(suggestItemFields(knownFields, PURCHASE_DATE)),
  );

/** Changes that record what happened to the food, and claim no earlier mistake. */
const eventArbitrary = fc.oneof(
  fc.record({ action: fc.constantFrom('open', 'freeze', 'thaw') }),
  fc.record({
    edit: fc.record({ location: fc.constantFrom(...STORAGE_LOCATIONS) }),
  }),
  fc.constantFrom(
    { edit: { expirySource: 'suggested' } },
    { edit: { note: 'For Sunday' } },
  ),
);

const correctionArbitrary = fc.record({
  edit: fc.oneof(
    fc.record({
      location: fc.constantFrom(...STORAGE_LOCATIONS),
      isCorrection: fc.constant(true),
    }),
    fc
      .tuple(
        fc.constantFrom(...EVENT_DATE_NAMES),
        fc.option(fc.integer({ min: -5, max: 60 })),
      )
      .map(([dateName, dayCount]) => ({
        [dateName]:
          dayCount === null ? undefined : addDays(PURCHASE_DATE, dayCount),
      })),
  ),
});

function createStepsArbitrary(changeArbitrary) {
  return fc.array(
    fc.record({ elapsedDays: fc.nat(2), change: changeArbitrary }),
    { maxLength: 10 },
  );
}

/** Returns the state after each step, with the days that the item has spent outside the freezer. */
function simulateSteps(purchasedItem, steps) {
  let item = purchasedItem;
  let currentDate = PURCHASE_DATE;
  let unfrozenDays = 0;
  return steps.map(({ elapsedDays, change: { action, edit } }) => {
    currentDate = addDays(currentDate, elapsedDays);
    unfrozenDays += item.location === 'freezer' ? 0 : elapsedDays;
    if (edit) {
      item = applyItemEdit(item, edit, { currentDate, savedItem: item });
    } else if (isStorageActionAvailable(item, action, currentDate)) {
      item = { ...item, ...proposeStorageAction(item, action, currentDate) };
    }
    return {
      item,
      unfrozenDays,
      daysLeft: getDaysLeft(item.expiresAt, currentDate),
    };
  });
}

function getMaxShelfDays(item) {
  return Math.max(
    getShelfLife(item).fridge,
    getDaysLeft(item.expiresAt, PURCHASE_DATE),
  );
}

describe('edits of high-risk food', () => {
  const anyStepsArbitrary = createStepsArbitrary(
    fc.oneof(eventArbitrary, correctionArbitrary),
  );

  it('should never add to the total days outside the freezer without a correction', () => {
    fc.assert(
      fc.property(
        itemArbitrary,
        createStepsArbitrary(eventArbitrary),
        (purchasedItem, steps) => {
          const extendedStates = simulateSteps(purchasedItem, steps).filter(
            ({ item, unfrozenDays, daysLeft }) =>
              item.location !== 'freezer' &&
              daysLeft >= 0 &&
              unfrozenDays + daysLeft > getMaxShelfDays(purchasedItem),
          );

          expect(extendedStates).toEqual([]);
        },
      ),
      PROPERTY_OPTIONS,
    );
  });

  it('should never carry a freezer date out of the freezer, even with corrections', () => {
    fc.assert(
      fc.property(itemArbitrary, anyStepsArbitrary, (purchasedItem, steps) => {
        const extendedStates = simulateSteps(purchasedItem, steps).filter(
          ({ item, daysLeft }) =>
            item.location !== 'freezer' &&
            daysLeft > getMaxShelfDays(purchasedItem),
        );

        expect(extendedStates).toEqual([]);
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('should always leave a valid item', () => {
    fc.assert(
      fc.property(itemArbitrary, anyStepsArbitrary, (purchasedItem, steps) => {
        const errors = simulateSteps(purchasedItem, steps).flatMap(
          ({ item }) => itemDataSchema.safeParse(item).error ?? [],
        );

        expect(errors).toEqual([]);
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('should return to the first estimate when every mistake is corrected', () => {
    const correctionSteps = [
      { thawedAt: undefined },
      { location: 'fridge', isCorrection: true },
      { openedAt: undefined },
      { purchasedAt: PURCHASE_DATE },
      { expirySource: 'suggested' },
    ].map(edit => ({ elapsedDays: 0, change: { edit } }));

    fc.assert(
      fc.property(itemArbitrary, anyStepsArbitrary, (purchasedItem, steps) => {
        const { item } = simulateSteps(purchasedItem, [
          ...steps,
          ...correctionSteps,
        ]).at(-1);

        expect(item.expiresAt).toBe(
          suggestItemFields({ name: item.name }, PURCHASE_DATE).expiresAt,
        );
      }),
      PROPERTY_OPTIONS,
    );
  });
});
