import { createEntryEditSchema, getEntryFormValues } from './entryForm';

const ENTRY = { text: 'Milk', quantity: 2.273, unit: 'l', displayUnit: 'pint' };

function parseEdit(values) {
  return createEntryEditSchema(ENTRY, 'en-GB').safeParse({
    ...getEntryFormValues(ENTRY, 'en-GB'),
    ...values,
  });
}

describe('createEntryEditSchema', () => {
  it.each([
    [{}, {}],
    [{ text: 'Oat milk' }, { text: 'Oat milk' }],
    [
      { amount: { quantityText: '2', unitName: 'l' } },
      { quantity: 2, unit: 'l', displayUnit: undefined },
    ],
    [
      { amount: { quantityText: '', unitName: 'pint' } },
      { quantity: undefined, unit: undefined, displayUnit: undefined },
    ],
  ])(
    'should return only the fields that %j changes',
    (values, expectedFields) => {
      expect(parseEdit(values).data).toStrictEqual(expectedFields);
    },
  );

  it('should require a quantity for a new unit', () => {
    const { error } = parseEdit({
      amount: { quantityText: '', unitName: 'bottle' },
    });

    expect(error.issues).toMatchObject([
      { path: ['amount'], message: 'Enter an amount.' },
    ]);
  });
});
