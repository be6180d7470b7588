import type { Unit } from '../../../shared/records/item';

/** One printed product line. Prices are in major units and cover the whole `quantity`. */
export interface ReceiptItem {
  name: string;
  isFood: boolean;
  quantity: number;
  unit: Unit;
  displayUnit?: string;
  /** How many packages `quantity` covers. */
  packageCount: number;
  /** The line's total before a separate discount. */
  printedPrice: number;
  /** The line's total after its discounts and its share of the order's. */
  paidPrice: number;
}

/** Holds no text from the receipt's header, payment details or footer, so it can be stored. */
export interface ParsedReceipt {
  /**
   * `items` is empty unless this is `parsed`. `unreadable` is a blurred photo or one
   * without text, and `not_receipt` is legible text without purchases.
   */
  status: 'parsed' | 'unreadable' | 'not_receipt' | 'too_large';
  items: ReceiptItem[];
  /** Lines that may be products but gave no item, without their long numbers. */
  unparsedLines: string[];
  purchasedAt?: string;
  /** An ISO 4217 code. Absent when the receipt prints no currency. */
  currency?: string;
  /** The sum of `paidPrice`, including non-food. */
  itemTotal: number;
  /** The printed total, or the subtotal when only that was read. */
  printedTotal?: number;
  /**
   * The part of `printedTotal` that items, tax and fees do not explain: positive when
   * an item is missing. It is 0 when they agree, or when there is no `printedTotal`.
   */
  totalDifference: number;
}
