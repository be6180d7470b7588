import maxBy from 'lodash/maxBy';
import meanBy from 'lodash/meanBy';
import partition from 'lodash/partition';
import sortBy from 'lodash/sortBy';
import sortedIndex from 'lodash/sortedIndex';
import sumBy from 'lodash/sumBy';
import times from 'lodash/times';
import type { TextLine } from '../../textLine';

/** A text line with its center at (x, y). `angle` is clockwise, in radians. */
export interface Cell {
  text: string;
  x: number;
  y: number;
  width: number;
  height: number;
  angle: number;
}

const PRICE_CELL_PATTERN =
  /^(?:[a-z]{1,2} |EUR)?\W{0,3}\d{0,4}[.,] ?\d\d(?! ?(?:kg|lb|oz))-?(?: ?[\w*]{1,2})?$/i;

/** Multiples of the slope that box heights suggest, which is approximate and has no sign. */
const SLOPE_FACTORS = [1, -1, 0.75, -0.75, 1.25, -1.25, 0.5, -0.5, 0];
const NEIGHBOR_COUNT = 8;
const INTEGRATION_STEP_COUNT = 8;

/** Returns whether `cell` holds only a price and its tax flags. */
export function isPriceCell({ text }: Cell): boolean {
  return PRICE_CELL_PATTERN.test(text);
}

function getMedian(values: number[]): number {
  return sortBy(values)[Math.floor(values.length / 2)] ?? 0;
}

function convertBox({
  text,
  left = NaN,
  top = NaN,
  width = NaN,
  height = NaN,
}: TextLine): Cell {
  return {
    text,
    x: left + width / 2,
    y: top + height / 2,
    width,
    height,
    angle: 0,
  };
}

function convertLine(line: TextLine): Cell {
  if (line.cornerPoints?.length !== 4) {
    return convertBox(line);
  }
  const [topLeft, topRight, , bottomLeft] = line.cornerPoints;
  return {
    text: line.text,
    x: meanBy(line.cornerPoints, 'x'),
    y: meanBy(line.cornerPoints, 'y'),
    width: Math.hypot(topRight.x - topLeft.x, topRight.y - topLeft.y),
    height: Math.hypot(bottomLeft.x - topLeft.x, bottomLeft.y - topLeft.y),
    angle: Math.atan2(topRight.y - topLeft.y, topRight.x - topLeft.x),
  };
}

/** Rotates `cells` so that their mean direction is horizontal. */
function removeRotation(cells: Cell[]): Cell[] {
  const angle = Math.atan2(
    sumBy(cells, cell => cell.width * Math.sin(cell.angle)),
    sumBy(cells, cell => cell.width * Math.cos(cell.angle)),
  );
  return cells.map(cell => ({
    ...cell,
    x: cell.x * Math.cos(angle) + cell.y * Math.sin(angle),
    y: cell.y * Math.cos(angle) - cell.x * Math.sin(angle),
    angle: cell.angle - angle,
  }));
}

/** Interpolates the slope of the text at (x, y) by inverse distance weighting. */
function interpolateSlope(cells: Cell[], x: number, y: number): number {
  let slopeSum = 0;
  let weightSum = 0;
  for (const cell of cells) {
    const xDistance = Math.max(0, Math.abs(cell.x - x) - cell.width / 2);
    const weight =
      cell.width / (cell.height ** 2 + xDistance ** 2 + (cell.y - y) ** 2);
    slopeSum += weight * Math.sin(cell.angle);
    weightSum += weight;
  }
  return slopeSum / weightSum;
}

/** Follows the local slope from each cell to the middle of the receipt, and takes `y` there. */
function removeCurl(cells: Cell[]): Cell[] {
  const middleX = meanBy(cells, 'x');
  return sortBy(cells, 'y').map((cell, index, sortedCells) => {
    const neighbors = sortedCells.slice(
      Math.max(0, index - NEIGHBOR_COUNT),
      index + NEIGHBOR_COUNT + 1,
    );
    const stepWidth = (middleX - cell.x) / INTEGRATION_STEP_COUNT;
    const yOffset = sumBy(
      times(INTEGRATION_STEP_COUNT),
      stepIndex =>
        stepWidth *
        interpolateSlope(
          neighbors,
          cell.x + (stepIndex + 0.5) * stepWidth,
          cell.y,
        ),
    );
    return { ...cell, y: cell.y + yOffset };
  });
}

/** Counts the prices that are level with a name under `slope`. A near miss counts as a fraction. */
function scoreSlope(
  priceCells: Cell[],
  nameCells: Cell[],
  slope: number,
): number {
  const nameYs = sortBy(nameCells.map(({ x, y }) => y - slope * x));
  return sumBy(priceCells, ({ x, y, height }) => {
    const priceY = y - slope * x;
    const index = sortedIndex(nameYs, priceY);
    const distance = Math.min(
      priceY - (nameYs[index - 1] ?? -Infinity),
      (nameYs[index] ?? Infinity) - priceY,
    );
    return Math.max(0, 1 - ((2 * distance) / height) ** 2);
  });
}

/** Removes the skew of axis-aligned boxes, whose height grows with their width when the text is skewed. */
function removeBoxSkew(cells: Cell[]): Cell[] {
  const [priceCells, textCells] = partition(cells, isPriceCell);
  const nameCells = textCells.filter(({ text }) => /[a-z]{3}/i.test(text));
  if (priceCells.length < 2) {
    return cells;
  }
  const priceWidth = getMedian(priceCells.map(({ width }) => width));
  const priceHeight = getMedian(priceCells.map(({ height }) => height));
  const approximateSlope = getMedian(
    nameCells
      .filter(({ width }) => width > 1.5 * priceWidth)
      .map(
        ({ width, height }) =>
          Math.max(0, height - priceHeight) / (width - priceWidth),
      ),
  );
  const slope =
    maxBy(
      SLOPE_FACTORS.map(factor => factor * approximateSlope),
      candidateSlope => scoreSlope(priceCells, nameCells, candidateSlope),
    ) ?? 0;
  return cells.map(cell => ({
    ...cell,
    y: cell.y - slope * cell.x,
    height: Math.min(cell.height, priceHeight),
  }));
}

/** Returns cells in which one printed row has one `y`, or null when a line has no usable box. */
export function createLevelCells(lines: TextLine[]): Cell[] | null {
  const cells = lines.map(convertLine);
  if (
    !cells.every(
      ({ x, y, width, height }) =>
        Number.isFinite(x + y) && width > 0 && height > 0,
    )
  ) {
    return null;
  }
  return cells.some(({ angle }) => angle !== 0)
    ? removeCurl(removeRotation(cells))
    : removeBoxSkew(cells);
}
