export const FREE_LIMITS = { items: 60, lists: 1 };

type LimitName = keyof typeof FREE_LIMITS;

export class FreeLimitError extends Error {
  readonly limitName: LimitName;

  constructor(limitName: LimitName, nextCount: number) {
    super(
      `free tier allows ${FREE_LIMITS[limitName]} ${limitName}, requested ${nextCount}`,
    );
    this.name = 'FreeLimitError';
    this.limitName = limitName;
  }
}

/** Throws only when the count increases, so a household over the limit after a lapse can still edit. */
export function assertWithinFreeLimit(
  limitName: LimitName,
  currentCount: number,
  addedCount: number,
): void {
  const nextCount = currentCount + addedCount;
  if (addedCount > 0 && nextCount > FREE_LIMITS[limitName]) {
    throw new FreeLimitError(limitName, nextCount);
  }
}
