import { screen, userEvent } from '@testing-library/react-native';
import { SAMPLE_PRODUCTS } from '../../dev/sampleProducts';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { createFetchStub } from '../../test-utils/createFetchStub';
import { openScanMode, takePhoto } from '../../test-utils/scanActions';
import { enterText, pressButton } from '../../test-utils/userActions';

function createReceiptText(products, total = products.length) {
  return [
    'FERNWICK & DALE',
    '24 Mill Lane, Ashbury',
    ...products.map(({ name }) => `${name.toUpperCase()} £1.00`),
    `TOTAL £${total}.00`,
    'MASTERCARD ************4242',
    'Cardholder ALEX MORGAN',
  ].join('\n');
}

describe('ReceiptScanView', () => {
  const RECEIPT_TEXT = createReceiptText(SAMPLE_PRODUCTS.slice(0, 3));

  it('should add a receipt of 35 lines in 4 taps', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press').mockClear();

    const { store, services } = await openScanMode('Receipt');
    await takePhoto(services, createReceiptText(SAMPLE_PRODUCTS.slice(0, 35)));
    await pressButton('Save all');

    expect(selectActiveItems(store.getState())).toHaveLength(35);
    expect(pressSpy).toHaveBeenCalledTimes(4);
  });

  it('should retain nothing of a photo but its products', async () => {
    const fetch = jest.fn(createFetchStub({}));
    const { store, services } = await openScanMode('Receipt', { fetch });
    services.database.onExecute = jest.fn();

    await takePhoto(services, RECEIPT_TEXT);
    const reviewState = store.getState();
    await pressButton('Save all');

    const output = JSON.stringify([
      services.database.onExecute.mock.calls,
      reviewState,
      fetch.mock.calls,
      services.logger.entries,
    ]);
    expect(output).toContain('Greek yogurt');
    expect(output).not.toMatch(
      /\.jpg|fernwick|ashbury|mastercard|\*4242|morgan/i,
    );
  });

  it('should show a sum that differs from the printed total', async () => {
    const { services } = await openScanMode('Receipt');
    await takePhoto(
      services,
      createReceiptText(SAMPLE_PRODUCTS.slice(0, 3), 7),
    );

    await pressButton('Review 3 items');

    expect(
      screen.getByText(/^The receipt says £7.00, but we read £3.00/),
    ).toBeOnTheScreen();
  });

  it.each([
    ['a blurred photo', '', false, /too blurred/],
    [
      'an unrelated photo',
      'Public footpath',
      false,
      /doesn’t look like a receipt/,
    ],
    ['a recognizer failure', RECEIPT_TEXT, true, /couldn’t read that photo/],
  ])(
    'should offer a typed list after %s',
    async (_description, text, shouldFail, expectedMessage) => {
      const { services } = await openScanMode('Receipt');
      services.textRecognizer.shouldFail = shouldFail;
      await takePhoto(services, text);
      await screen.findByText(expectedMessage);

      await pressButton('Type a list instead');

      expect(screen.getByLabelText('What did you buy?')).toBeOnTheScreen();
    },
  );

  it('should read a chosen photo when the camera permission is blocked', async () => {
    const { services } = await openScanMode('Receipt', {
      cameraStatus: 'blocked',
    });
    services.photoPicker.pickedPhotos = [RECEIPT_TEXT];
    await screen.findByText('Camera access is off');

    await pressButton('Choose photos');

    expect(screen.getByText('3 items from your receipt')).toBeOnTheScreen();
  });

  it('should read a pasted order', async () => {
    await openScanMode('Receipt');
    await pressButton('Paste an email');
    await enterText('Order email or receipt', RECEIPT_TEXT);

    await pressButton('Review items');

    expect(screen.getByText('3 items from your receipt')).toBeOnTheScreen();
  });

  it('should clear the error of a pasted text when the text changes', async () => {
    await openScanMode('Receipt');
    await pressButton('Paste an email');
    await enterText('Order email or receipt', 'Thanks for your order');
    await pressButton('Review items');
    await screen.findByText(/^We couldn’t find products/);

    await enterText('Order email or receipt', RECEIPT_TEXT);

    expect(
      screen.queryByText(/^We couldn’t find products/),
    ).not.toBeOnTheScreen();
  });
});
