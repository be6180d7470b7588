import { createTestItemFields } from '../../test-utils/factories';
import {
  convertFieldsToFormValues,
  createItemFormSchema,
} from './itemFormSchema';

describe('createItemFormSchema', () => {
  it.each([
    ['name', 'x'.repeat(61), 'Use 60 characters or fewer.'],
    ['barcode', '123', 'A barcode has 8 to 14 digits.'],
  ])('should reject the %s %p', (fieldName, text, expectedMessage) => {
    const fields = createTestItemFields();
    const values = {
      ...convertFieldsToFormValues(fields, 'en-GB'),
      [fieldName]: text,
    };

    const { error } = createItemFormSchema(fields, 'en-GB', 'GBP').safeParse(
      values,
    );

    expect(error.issues[0].message).toBe(expectedMessage);
  });
});
