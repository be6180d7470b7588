import sortBy from 'lodash/sortBy';
import { splitList } from '../../../shared/food/words';
import { buildMisreadingPattern } from './repairPrintedText';
import { scanText, type TextSpan } from './scanText';

export type DateLabel =
  | 'useBy'
  | 'expiry'
  | 'bestBefore'
  | 'sellBy'
  | 'displayUntil'
  | 'packed'
  | 'produced';

export interface LabelMatch extends TextSpan {
  /** `lot` introduces a code, which can resemble a date. */
  label: DateLabel | 'lot';
}

// Imported food is often labelled only in the language of its origin.
const LABEL_SPELLINGS: [LabelMatch['label'], string][] = [
  [
    'useBy',
    `USE BY, USED BY, USE BEFORE, USE THRU, FREEZE BY, CONSUME BY, EAT BY,
    CONSUME BEFORE, UB, JUSQU AU, DLC, VERBRAUCHEN BIS, CADUCIDAD, CAD,
    CONSUMARSI ENTRO, CONSUMARE ENTRO, TGT, 소비기한, 消費期限`,
  ],
  [
    'expiry',
    'EXP, EXPIRY, EXPIRES, EXPIRE, EXPIRATION, EXD, ED, SCAD, VALIDADE, VENCE, SKT, HSD',
  ],
  [
    'bestBefore',
    `BEST BEFORE, BEST BY, BEST IF USED BY, BEST WHEN USED BY,
    BEST USED BY, ENJOY BY, FRESH UNTIL, BB, BBE, BBD, BBY, BB MA, MEILLEUR AVANT,
    DE PREFERENCE AVANT, DDM, DLUO, HALTBAR BIS, MHD, PREFERIBILMENTE ENTRO,
    PREFERENTEMENTE ANTES, HOUDBAAR TOT, THT, TETT, 賞味期限`,
  ],
  ['sellBy', 'SELL BY, SELL THRU, SELL OR FREEZE BY, 유통기한'],
  ['displayUntil', 'DISPLAY UNTIL, DISPLAY BY, DISP UNTIL'],
  [
    'packed',
    'PACKED, PACKAGED, PACK DATE, PACKING DATE, PKD, EMBALLE LE, ABGEPACKT AM',
  ],
  [
    'produced',
    `PRODUCTION, PRODUCED ON, PROD, PRD, PRO, PD, MANUFACTURE, MANUFACTURED ON,
    MANUFACTURING, MFG, MFD, MADE ON, BAKED ON, ROASTED ON, BOTTLED ON,
    FROZEN ON, PREPARED ON, HERGESTELLT AM, NSX, 제조일자, 製造日, 生产日期`,
  ],
  ['lot', 'LOT, LOTE, LOTTO, BATCH, CHARGE'],
];

const MAX_ABBREVIATION_LENGTH = 4;
const LABEL_SUFFIX = String.raw`(?:[ .\n]{0,2}(?:DATE|END|OF|ON|NO|NR|LE|IL)(?![A-Z])){0,2}`;

/** An abbreviation must be a whole word. A phrase may have lost its spaces or be misrecognized. */
function compileLabelPattern(spelling: string): RegExp {
  const source =
    spelling.length <= MAX_ABBREVIATION_LENGTH
      ? `(?<![A-Z])${[...spelling].join('[./]?').replace('O', '[O0]')}${LABEL_SUFFIX}(?![A-Z])`
      : `${spelling
          .split(' ')
          .map(buildMisreadingPattern)
          .join(String.raw`\W{0,2}`)}${LABEL_SUFFIX}`;
  return new RegExp(source, 'g');
}

// Longest first, so that "BEST IF USED BY" is not read as "USED BY".
const LABELS_BY_PATTERN = new Map(
  sortBy(
    LABEL_SPELLINGS.flatMap(([label, spellings]) =>
      splitList(spellings).map(spelling => ({ label, spelling })),
    ),
    ({ spelling }) => -spelling.length,
  ).map(({ label, spelling }) => [compileLabelPattern(spelling), { label }]),
);

/** Finds the labels in the output of `repairPrintedText`. `remainingText` has them masked. */
export function findDateLabels(text: string): {
  matches: LabelMatch[];
  remainingText: string;
} {
  return scanText(
    text,
    [...LABELS_BY_PATTERN.keys()],
    (_labelText, _startIndex, pattern) => LABELS_BY_PATTERN.get(pattern),
  );
}
