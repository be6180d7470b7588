import { findTransferQuestion } from '../expiry/storageEdit';
import { suggestItemFields } from './itemDraft';
import { applyItemEdit } from './itemEdit';

const CURRENT_DATE = '2027-01-07';

function createFields(knownFields) {
  return suggestItemFields(knownFields, CURRENT_DATE);
}

/** Applies `edits` in one form. */
function editInForm(fields, edits, context) {
  return edits.reduce(
    (editedFields, edit) =>
      applyItemEdit(editedFields, edit, {
        currentDate: CURRENT_DATE,
        ...context,
      }),
    fields,
  );
}

/** Saves after each of `edits`. */
function editAndSave(knownFields, ...edits) {
  return edits.reduce(
    (savedItem, edit) => editInForm(savedItem, [edit], { savedItem }),
    createFields(knownFields),
  );
}

describe('editing a new item', () => {
  it('should update the category, location and date with the name', () => {
    expect(
      editInForm(createFields({}), [
        { name: 'Ice' },
        { name: 'Iceberg lettuce' },
      ]),
    ).toEqual(createFields({ name: 'Iceberg lettuce' }));
  });

  it('should keep a selected location that was also the suggestion', () => {
    const fields = editInForm(
      createFields({ name: 'Milk' }),
      [{ name: 'Bread' }],
      { editedFieldNames: ['location'] },
    );

    expect(fields.location).toBe('fridge');
  });

  it('should keep an amount that differs from the suggestion', () => {
    expect(
      editInForm(createFields({ name: 'Milk', quantity: 3 }), [
        { name: 'Bread' },
      ]).quantity,
    ).toBe(3);
  });

  it('should move tuna to the pantry when its unit becomes a tin', () => {
    const fields = editInForm(createFields({ name: 'Tuna' }), [
      { unit: 'pack', displayUnit: 'tin' },
    ]);

    expect(fields).toMatchObject({ categoryId: 'canned', location: 'pantry' });
  });

  it('should record no event for a change of location', () => {
    const fields = createFields({ name: 'Chicken' });

    expect(
      editInForm(fields, [{ location: 'freezer' }, { location: 'fridge' }]),
    ).toEqual(fields);
  });

  it('should keep a typed date when the location changes', () => {
    const fields = editInForm(createFields({ name: 'Milk' }), [
      { expiresAt: '2027-01-20' },
      { location: 'freezer' },
    ]);

    expect(fields).toMatchObject({
      expiresAt: '2027-01-20',
      expirySource: 'manual',
    });
  });

  it('should remain an estimate when its date is confirmed unchanged', () => {
    expect(
      editInForm(createFields({ name: 'Milk' }), [{ expiresAt: '2027-01-14' }])
        .expirySource,
    ).toBe('suggested');
  });
});

describe('correcting a saved item', () => {
  it('should reclassify a corrected name', () => {
    expect(editAndSave({ name: 'Samlon' }, { name: 'Salmon' })).toMatchObject({
      categoryId: 'fish',
      expiresAt: '2027-01-09',
    });
  });

  it('should keep a category that the user selected', () => {
    expect(
      editAndSave(
        { name: 'Salmon', categoryId: 'canned' },
        { name: 'Red salmon' },
      ).categoryId,
    ).toBe('canned');
  });

  it('should keep a stored estimate that the edit does not affect', () => {
    const knownFields = {
      name: 'Milk',
      expiresAt: '2027-01-10',
      expirySource: 'suggested',
    };

    expect(editAndSave(knownFields, { name: 'Whole milk' }).expiresAt).toBe(
      '2027-01-10',
    );
  });

  it.each([
    [[{ location: 'fridge' }]],
    [[{ location: 'fridge' }, { location: 'pantry' }]],
  ])('should keep the date of a sealed can after %j', edits => {
    expect(
      editAndSave(
        { name: 'Chicken stock', purchasedAt: '2026-12-01' },
        ...edits,
      ).expiresAt,
    ).toBe('2027-12-01');
  });

  it('should not treat fresh tuna as canned when it moves to the pantry', () => {
    expect(
      editAndSave({ name: 'Tuna' }, { location: 'pantry' }).expiresAt,
    ).toBe(CURRENT_DATE);
  });

  it.each([
    ['Parmesan', 'other'],
    ['Cheddar', 'freezer'],
  ])(
    'should give %p that was saved in location %s the fridge estimate',
    (name, location) => {
      const purchasedAt = '2027-01-02';

      const fields = editAndSave(
        { name, location, purchasedAt },
        { location: 'fridge', isCorrection: true },
      );

      expect(fields).toEqual(createFields({ name, purchasedAt }));
    },
  );

  it('should replace a manual date on Suggest a date', () => {
    expect(
      editAndSave(
        { name: 'Chicken', expiresAt: '2027-02-06' },
        { expirySource: 'suggested' },
      ).expiresAt,
    ).toBe('2027-01-09');
  });

  it.each(['openedAt', 'frozenAt'])(
    'should restore the printed date when %s is cleared',
    dateName => {
      const knownFields = { name: 'Ham', expiresAt: '2027-01-25' };

      const fields = editAndSave(
        knownFields,
        { [dateName]: CURRENT_DATE },
        { [dateName]: undefined },
      );

      expect(fields).toEqual(createFields(knownFields));
    },
  );

  it('should return to the freezer when thawedAt is cleared', () => {
    const knownFields = { name: 'Frozen prawns', expiresAt: '2027-08-31' };

    expect(
      editAndSave(
        knownFields,
        { thawedAt: CURRENT_DATE },
        { thawedAt: undefined },
      ),
    ).toEqual(createFields(knownFields));
  });

  it.each([
    ['2027-01-04', '2027-01-07'],
    ['2027-01-06', '2027-01-09'],
    ['2027-03-01', '2027-01-10'],
  ])(
    'should follow a correction of openedAt to %s',
    (openedAt, expectedDate) => {
      const fields = editAndSave(
        { name: 'Baked beans' },
        { openedAt: '2027-01-05' },
        { openedAt },
      );

      expect(fields.expiresAt).toBe(expectedDate);
    },
  );
});

describe('moving a saved item', () => {
  it.each([
    [{ name: 'Frozen prawns' }, 'fridge', 'thawed'],
    [{ name: 'Mince' }, 'freezer', 'frozen'],
    [{ name: 'Mince', thawedAt: CURRENT_DATE }, 'freezer', 'refrozen'],
    [{ name: 'Mince' }, 'pantry', undefined],
  ])(
    'should ask about %j moving to the %s: %s',
    (knownFields, location, expectedQuestion) => {
      const savedItem = createFields(knownFields);

      expect(findTransferQuestion(savedItem, { location }, savedItem)).toBe(
        expectedQuestion,
      );
    },
  );

  it('should replace the printed date of thawed food', () => {
    expect(
      editAndSave(
        { name: 'Frozen prawns', expiresAt: '2027-08-31' },
        { location: 'fridge' },
      ),
    ).toMatchObject({
      thawedAt: CURRENT_DATE,
      expiresAt: '2027-01-08',
    });
  });

  it('should gain no days by refreezing', () => {
    expect(
      editAndSave(
        { name: 'Mince', thawedAt: CURRENT_DATE },
        { location: 'freezer' },
      ).expiresAt,
    ).toBe('2027-01-09');
  });

  it('should not extend the date of expired food by freezing', () => {
    expect(
      editAndSave(
        { name: 'Mince', purchasedAt: '2027-01-01' },
        { location: 'freezer' },
      ).expiresAt,
    ).toBe('2027-01-03');
  });

  it('should give an opened can no days in the pantry', () => {
    expect(
      editAndSave(
        { name: 'Baked beans', openedAt: CURRENT_DATE },
        { location: 'pantry' },
      ).expiresAt,
    ).toBe(CURRENT_DATE);
  });

  it('should cancel a move that is reversed before saving', () => {
    const savedItem = createFields({ name: 'Lamb', frozenAt: '2026-12-01' });

    expect(
      editInForm(savedItem, [{ location: 'fridge' }, { location: 'freezer' }], {
        savedItem,
      }),
    ).toEqual(savedItem);
  });
});
