import { fireEvent, screen } from '@testing-library/react-native';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { renderApp } from '../../test-utils/renderApp';
import {
  advanceClock,
  enterText,
  openTab,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';
import { PARSE_DELAY_MS } from './useTableReader';

async function openTableImport() {
  const app = await renderApp();
  await openTab('Settings');
  await pressButton('Export, import or delete');
  await pressButton('Import a spreadsheet');
  return app;
}

async function importFile(text) {
  const app = await openTableImport();
  app.services.fileService.pickedFileText = text;
  await pressButton('Choose a file');
  await advanceClock(PARSE_DELAY_MS);
  return app;
}

async function pasteCells(text) {
  await pressButton('Paste cells');
  await enterText('Cells', text);
  await pressButton('Continue');
  await advanceClock(PARSE_DELAY_MS);
}

async function chooseOption(rowName, optionName) {
  await pressButton(rowName);
  await pressElement('radio', optionName);
  await advanceClock(PARSE_DELAY_MS);
}

async function reviewDrafts(store) {
  await pressButton(/^Review \d+ item/);
  return selectDrafts(store.getState());
}

describe('TableImportScreen', () => {
  it('should open Review with one press for a clean file', async () => {
    await importFile('Item,Use by\nMilk,16/01/2027\nEggs,29/01/2027');

    await pressButton('Review 2 items');

    expect(screen.getByRole('heading', { name: 'Review' })).toBeOnTheScreen();
  });

  it('should show the loading state before parsing', async () => {
    const { services } = await openTableImport();
    services.fileService.pickedFileText = 'Item\nMilk';

    // userEvent.press would advance the clock past PARSE_DELAY_MS.
    await runAndFlush(() => fireEvent.press(screen.getByText('Choose a file')));

    expect(screen.getByText('Reading your spreadsheet…')).toBeOnTheScreen();
  });

  it('should import pasted cells', async () => {
    const { store } = await openTableImport();

    await pasteCells('Item\tQty\nEggs\t12');

    expect(await reviewDrafts(store)).toMatchObject([
      { name: 'Eggs', quantity: 12 },
    ]);
  });

  it('should keep pasted text that was refused', async () => {
    await openTableImport();
    await pasteCells('Item\tQty');

    await pressButton('Paste cells');

    expect(screen.getByLabelText('Cells')).toHaveProp('value', 'Item\tQty');
  });

  it('should apply the chosen date order', async () => {
    const { store } = await importFile('Item,Use by\nMilk,02/03/2027');

    await chooseOption(/^Date order/, 'Month first');

    expect(await reviewDrafts(store)).toMatchObject([
      { expiresAt: '2027-02-03' },
    ]);
  });

  it('should ask for the name column when none is recognized', async () => {
    const { store } = await importFile('Kuka,Ruoka\nAino,Maito');

    await pressButton('Ruoka, Maito');
    await advanceClock(PARSE_DELAY_MS);

    expect(await reviewDrafts(store)).toMatchObject([{ name: 'Maito' }]);
  });

  it('should import a column only as the field that was chosen last', async () => {
    const { store } = await importFile('Item,Extra\nMilk,Arla');
    await pressButton(/Ignored: Extra/);

    await chooseOption(/^Extra/, 'Note');
    await chooseOption(/^Extra/, 'Brand');

    expect(await reviewDrafts(store)).toMatchObject([
      { brand: 'Arla', note: '' },
    ]);
  });

  it('should render only the first of thousands of row errors', async () => {
    await importFile(`Item,Qty\n${'Milk,0\n'.repeat(2000)}`);

    expect(screen.getByText('Line 2 · Milk')).toBeOnTheScreen();
    expect(screen.getAllByText(/^Line \d+/).length).toBeLessThan(100);
  });

  it.each([
    ['is empty', ''],
    ['save it as CSV UTF-8', 'Item\nCr\uFFFDme'],
  ])(
    'should refuse a file with the message "%s"',
    async (expectedText, fileText) => {
      await importFile(fileText);

      expect(
        screen.getByText(expectedText, { exact: false }),
      ).toBeOnTheScreen();
    },
  );
});
