import { buildRowTexts } from './buildRowTexts';

type Point = { x: number; y: number };

const ROWS = [
  ['DAIRY'],
  ['SEMI SKIMMED MILK', '1.20'],
  ['MATURE CHEDDAR', '3.40'],
  ['BANANAS'],
  ['0.800 kg @ 0.90/kg', '0.72'],
  ['HAM', '2.00'],
  ['CHICKEN BREAST FILLETS', '4.85'],
  ['TOTAL', '12.17'],
];
const EXPECTED_TEXTS = ROWS.map(row => row.join(' '));

function createLine(
  text: string,
  left: number,
  top: number,
  transform: (point: Point) => Point,
) {
  const right = left + 14 * text.length;
  const bottom = top + 24;
  const corners = [
    { x: left, y: top },
    { x: right, y: top },
    { x: right, y: bottom },
    { x: left, y: bottom },
  ];
  return { text, cornerPoints: corners.map(transform) };
}

/** Returns all names and then all prices, as a recognizer does. */
function createLines(transform: (point: Point) => Point) {
  return [
    ...ROWS.map(([name], index) => createLine(name, 0, 30 * index, transform)),
    ...ROWS.flatMap(([, price], index) =>
      price ? createLine(price, 500, 30 * index, transform) : [],
    ),
  ];
}

function createRotatedLines(degrees: number) {
  const angle = (degrees * Math.PI) / 180;
  return createLines(({ x, y }) => ({
    x: x * Math.cos(angle) - y * Math.sin(angle),
    y: x * Math.sin(angle) + y * Math.cos(angle),
  }));
}

function convertToBox({ text, cornerPoints }: ReturnType<typeof createLine>) {
  const xs = cornerPoints.map(({ x }) => x);
  const ys = cornerPoints.map(({ y }) => y);
  const [left, top] = [Math.min(...xs), Math.min(...ys)];
  return {
    text,
    left,
    top,
    width: Math.max(...xs) - left,
    height: Math.max(...ys) - top,
  };
}

describe('buildRowTexts', () => {
  it.each([0, 4, -12, 90, 180])(
    'should rebuild rows from corner points rotated by %d degrees',
    degrees => {
      expect(buildRowTexts(createRotatedLines(degrees))).toEqual(
        EXPECTED_TEXTS,
      );
    },
  );

  it.each([0, 2, 4, -4, -7])(
    'should rebuild rows from axis-aligned boxes skewed by %d degrees',
    degrees => {
      expect(
        buildRowTexts(createRotatedLines(degrees).map(convertToBox)),
      ).toEqual(EXPECTED_TEXTS);
    },
  );

  it('should rebuild rows when curl lowers the prices by a whole row', () => {
    const lines = createLines(({ x, y }) => ({
      x,
      y: y + 30 * (x / 500) ** 2,
    }));

    expect(buildRowTexts(lines)).toEqual(EXPECTED_TEXTS);
  });

  it('should keep the order of lines without boxes', () => {
    expect(
      buildRowTexts([{ text: 'MILK' }, { text: ' ' }, { text: '1.20' }]),
    ).toEqual(['MILK', '1.20']);
  });
});
