import countBy from 'lodash/countBy';
import findKey from 'lodash/findKey';
import groupBy from 'lodash/groupBy';
import isNumber from 'lodash/isNumber';
import max from 'lodash/max';
import pickBy from 'lodash/pickBy';
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import uniqBy from 'lodash/uniqBy';
import { getCellType, isMissingValue, type CellType } from './cellTypes';
import { listCellDateReadings } from './dateFormat';
import { matchHeader, type HeaderMeaning } from './headers';
import type { TableLayout } from './tableLayout';
import type {
  ColumnIndexes,
  ItemTableOptions,
  TableColumn,
  TableField,
} from './types';

export interface Column {
  index: number;
  header: string;
  /** The first distinct values. */
  values: string[];
}

const INSPECTED_VALUE_COUNT = 10;
const SAMPLE_VALUE_COUNT = 3;

export function listColumns({ headers, dataRows }: TableLayout): Column[] {
  const columnCount =
    headers.length || (max(dataRows.map(({ cells }) => cells.length)) ?? 0);
  return range(columnCount).map(index => ({
    index,
    header: headers[index] ?? '',
    values: uniq(dataRows.map(({ cells }) => cells[index] ?? ''))
      .filter(value => !isMissingValue(value))
      .slice(0, INSPECTED_VALUE_COUNT),
  }));
}

/** Returns the type of more than half of the column's values. */
function getColumnType(
  { values }: Column,
  currentDate: string,
): string | undefined {
  const typeCounts = countBy(values, value => getCellType(value, currentDate));
  return findKey(typeCounts, count => count > values.length / 2);
}

/** Returns the best column for each meaning: one with values before an empty one, then by rank. */
function matchColumns(
  columns: Column[],
  currentDate: string,
): Partial<Record<HeaderMeaning, number>> {
  const matches = columns.flatMap(column => {
    const match = matchHeader(column.header);
    // "Item" can head row numbers, and "Name" the people who own the food.
    const nameType =
      match?.meaning === 'name'
        ? getColumnType(column, currentDate)
        : undefined;
    return match && nameType !== 'amount'
      ? { ...match, column, hasFoods: nameType === 'food' }
      : [];
  });
  const rankedMatches = sortBy(matches, [
    ({ column }) => column.values.length === 0,
    ({ hasFoods }) => !hasFoods,
    'rank',
  ]);
  return Object.fromEntries(
    uniqBy(rankedMatches, 'meaning').map(({ meaning, column }) => [
      meaning,
      column.index,
    ]),
  );
}

function hasFutureDate({ values }: Column, currentDate: string): boolean {
  return values.some(value => {
    const readings = listCellDateReadings(value, {
      currentDate,
      preference: 'nearest',
    }).filter(({ dateOrder }) => dateOrder !== 'yearFirst');
    return (
      readings.length > 0 && readings.every(({ date }) => date > currentDate)
    );
  });
}

function recognizeByHeaders(
  columns: Column[],
  currentDate: string,
): ColumnIndexes {
  const { description, date, ...indexes } = matchColumns(columns, currentDate);
  // "Units" can head the counts themselves.
  if (
    indexes.quantity === undefined &&
    indexes.unit !== undefined &&
    getColumnType(columns[indexes.unit], currentDate) === 'amount'
  ) {
    indexes.quantity = indexes.unit;
    indexes.unit = undefined;
  }
  const descriptionField = indexes.name === undefined ? 'name' : 'note';
  const isExpiryDate =
    date !== undefined &&
    indexes.expiresAt === undefined &&
    (indexes.purchasedAt !== undefined ||
      hasFutureDate(columns[date], currentDate));
  return {
    [descriptionField]: description,
    [isExpiryDate ? 'expiresAt' : 'purchasedAt']: date,
    ...indexes,
  };
}

/** Recognizes a field only when exactly one column has its type of value. */
function recognizeByValues(
  columns: Column[],
  currentDate: string,
): ColumnIndexes {
  const columnsByType = groupBy(
    columns.filter(column => !isRowNumberColumn(column)),
    column => getColumnType(column, currentDate),
  );
  function findOnlyColumn(cellType: CellType): number | undefined {
    return columnsByType[cellType]?.length === 1
      ? columnsByType[cellType][0].index
      : undefined;
  }
  return {
    name: findOnlyColumn('food'),
    quantity: findOnlyColumn('amount'),
    unit: findOnlyColumn('unit'),
    location: findOnlyColumn('location'),
    expiresAt: findOnlyColumn('date'),
  };
}

function isRowNumberColumn({ index, values }: Column): boolean {
  return (
    index === 0 &&
    values.length > 2 &&
    values.every(
      (value, offset) => Number(value) === Number(values[0]) + offset,
    )
  );
}

function recognizeColumns(
  columns: Column[],
  currentDate: string,
): ColumnIndexes {
  if (columns.some(({ header }) => matchHeader(header))) {
    return recognizeByHeaders(columns, currentDate);
  }
  const indexes = recognizeByValues(columns, currentDate);
  // Unknown headers may describe a list that is no inventory, so the user confirms the name.
  return columns.some(({ header }) => header)
    ? { ...indexes, name: undefined }
    : indexes;
}

/** Returns the column of each field. A column that the user assigned loses its recognized field. */
export function assignColumns(
  columns: Column[],
  currentDate: string,
  userIndexes: ItemTableOptions['columnIndexes'] = {},
): ColumnIndexes {
  const recognizedIndexes = pickBy(
    recognizeColumns(columns, currentDate),
    index => !Object.values(userIndexes).includes(index),
  );
  return pickBy({ ...recognizedIndexes, ...userIndexes }, isNumber);
}

export function describeColumns(
  columns: Column[],
  columnIndexes: ColumnIndexes,
): TableColumn[] {
  const fields = Object.keys(columnIndexes) as TableField[];
  return columns.map(({ index, header, values }) => ({
    header,
    sampleValues: values.slice(0, SAMPLE_VALUE_COUNT),
    field: fields.find(field => columnIndexes[field] === index) ?? null,
  }));
}
