import { screen } from '@testing-library/react-native';
import { SAMPLE_PRODUCTS } from '../../dev/sampleProducts';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { openScanMode, takePhoto } from '../../test-utils/scanActions';
import {
  advanceClock,
  pickDate,
  pressButton,
  scanCode,
} from '../../test-utils/userActions';

const [MILK] = SAMPLE_PRODUCTS;

describe('ReadDateScreen', () => {
  async function photographPackage(text) {
    const app = await openScanMode('Scan several');
    await scanCode(app.services, MILK.barcode);
    await pressButton('Read date');
    await takePhoto(app.services, text);
    return app;
  }

  it('should store the date that the user confirms', async () => {
    const { store } = await photographPackage(
      'DISPLAY UNTIL 16 JAN\nUSE BY 18 JAN',
    );

    await pressButton('Use 18 Jan');

    expect(selectDrafts(store.getState())).toMatchObject([
      { expiresAt: '2027-01-18', expiryKind: 'useBy' },
    ]);
  });

  it('should not count the package again on returning to the scanner', async () => {
    const { store, services } = await photographPackage('USE BY 18 JAN');
    await advanceClock(5000);
    await pressButton('Use 18 Jan');

    await scanCode(services, MILK.barcode);

    expect(selectDrafts(store.getState())).toMatchObject([{ quantity: 1 }]);
  });

  it('should offer the calendar when the photo has no date', async () => {
    const { store, services } = await photographPackage('Keep refrigerated');
    await screen.findByText(/^We couldn’t find a date/);

    await pickDate(services, 'Choose a date', '2027-01-19');

    expect(selectDrafts(store.getState())).toMatchObject([
      { expiresAt: '2027-01-19' },
    ]);
  });
});
