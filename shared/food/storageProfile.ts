import type { StorageLocation } from '../records/item';

/** The risk of eating a food after its date: `high` can cause illness, and `low` only loses quality. */
export type RiskLevel = 'low' | 'medium' | 'high';

/** The days that a food keeps in each state. Infinity means that the state sets no limit. */
export interface ShelfDays {
  /** Sealed, from purchase. */
  fridge: number;
  /** Sealed, from purchase. */
  pantry: number;
  /** From freezing. */
  freezer: number;
  /** From opening or cutting. */
  opened: number;
  /** From thawing. */
  thawed: number;
}

export const UNLIMITED_DAYS: ShelfDays = {
  fridge: Infinity,
  pantry: Infinity,
  freezer: Infinity,
  opened: Infinity,
  thawed: Infinity,
};

/** Where and how long a food or a category keeps. */
export interface StorageProfile {
  defaultLocation: StorageLocation;
  defaultShelfDays: ShelfDays;
  riskLevel: RiskLevel;
  /** Replaces `riskLevel` once the food is opened or thawed. */
  openedRiskLevel?: RiskLevel;
  isChilledAfterOpening: boolean;
  /** Whether freezing is a useful way to extend the shelf life. */
  isFreezable: boolean;
}

export interface StorageOverrides extends Partial<
  Omit<StorageProfile, 'defaultShelfDays'>
> {
  days?: Partial<ShelfDays>;
}

export function overrideProfile(
  profile: StorageProfile,
  {
    days,
    defaultLocation = profile.defaultLocation,
    riskLevel = profile.riskLevel,
    openedRiskLevel = profile.openedRiskLevel,
    isChilledAfterOpening = profile.isChilledAfterOpening,
    isFreezable = profile.isFreezable,
  }: StorageOverrides,
): StorageProfile {
  return {
    defaultLocation,
    defaultShelfDays: { ...profile.defaultShelfDays, ...days },
    riskLevel,
    openedRiskLevel,
    isChilledAfterOpening,
    isFreezable,
  };
}

/** Returns the figure for sealed food in `location`. Location `other` uses the pantry figure. */
export function getSealedDays(
  days: ShelfDays,
  location: StorageLocation,
): number {
  return days[location === 'other' ? 'pantry' : location];
}
