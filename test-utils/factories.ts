import type { DeviceStateChanges } from '../domain/device/deviceState';
import type { ItemDraft } from '../domain/device/drafts';
import type { SharedHouseholdCopy } from '../domain/device/membership';
import type { Account } from '../domain/device/session';
import type { EditContext } from '../domain/items/items';
import { PRIVATE_MEMBER_ID } from '../domain/membership/household';
import type { Entitlement } from '../shared/entitlement';
import type { Member } from '../shared/household';
import type { Item, ItemFields } from '../shared/records/item';
import type { ShoppingEntry, ShoppingList } from '../shared/records/shopping';
import type { Region } from '../shared/region';
import { generateId } from '../utils/ids';

const TEST_INSTANT = '2027-01-07T08:00:00.000Z';

export const PRO_ENTITLEMENT: Entitlement = {
  pro: true,
  plan: 'yearly',
  lastCheckedAt: TEST_INSTANT,
};

export const TEST_EDIT_CONTEXT: EditContext = {
  memberId: PRIVATE_MEMBER_ID,
  occurredAt: TEST_INSTANT,
};

export const US_REGION: Region = {
  countryCode: 'US',
  currency: 'USD',
  unitSystem: 'imperial',
  uses24HourClock: false,
};

export const TEST_ACCOUNT: Account = {
  userId: 'user-1',
  email: 'alex@example.com',
};

/** The device state that permits requests to the AI service. */
export const AI_DEVICE_STATE: DeviceStateChanges = {
  session: { entitlement: PRO_ENTITLEMENT, account: TEST_ACCOUNT },
  preferences: { hasAiConsent: true },
};

/** Returns the copy of a household of `TEST_ACCOUNT`, with `role`, and one other member, "Sam". */
export function createTestSharedCopy(
  role: Member['role'],
): SharedHouseholdCopy {
  const memberFields = { householdId: generateId(), joinedAt: TEST_INSTANT };
  const isOwner = role === 'owner';
  return {
    ...TEST_ACCOUNT,
    household: {
      id: memberFields.householdId,
      name: 'Our Kitchen',
      ownerId: isOwner ? TEST_ACCOUNT.userId : 'user-2',
      createdAt: TEST_INSTANT,
      shareState: 'shared',
    },
    members: [
      { ...memberFields, id: TEST_ACCOUNT.userId, displayName: 'Alex', role },
      {
        ...memberFields,
        id: 'user-2',
        displayName: 'Sam',
        role: isOwner ? 'member' : 'owner',
      },
    ],
    isOwnerPro: false,
    clockOffsetMs: 0,
  };
}

/** Returns the reply to a pull of `copy` that has no records. */
export function createEmptyPullReply({
  household,
  members,
  isOwnerPro,
}: SharedHouseholdCopy): object {
  return {
    household,
    members,
    isOwnerPro,
    records: [],
    cursor: 0,
    hasMore: false,
    epoch: 'epoch-1',
    serverTime: new Date().toISOString(),
  };
}

export function createTestItemFields(
  overrides: Partial<ItemFields> = {},
): ItemFields {
  return {
    name: 'Milk',
    location: 'fridge',
    categoryId: 'dairy',
    quantity: 1,
    unit: 'pcs',
    purchasedAt: '2026-01-01',
    expiresAt: '2027-01-14',
    expirySource: 'manual',
    note: '',
    ...overrides,
  };
}

export function createTestItem(overrides: Partial<Item> = {}): Item {
  return {
    ...createTestItemFields(),
    id: generateId(),
    status: 'active',
    statusChangedAt: new Date().toISOString(),
    createdBy: PRIVATE_MEMBER_ID,
    history: [],
    ...overrides,
  };
}

export function createTestDraft(overrides: Partial<ItemDraft> = {}): ItemDraft {
  return {
    ...createTestItemFields(),
    id: generateId(),
    source: 'form',
    ...overrides,
  };
}

export function createTestShoppingList(
  overrides: Partial<ShoppingList> = {},
): ShoppingList {
  return {
    id: generateId(),
    name: 'Weekly shop',
    createdAt: TEST_INSTANT,
    ...overrides,
  };
}

export function createTestShoppingEntry(
  overrides: Partial<ShoppingEntry> = {},
): ShoppingEntry {
  return {
    id: generateId(),
    listId: generateId(),
    text: 'Butter',
    checked: false,
    sortIndex: 0,
    ...overrides,
  };
}

export function createTestItems(itemCount: number): Item[] {
  return Array.from({ length: itemCount }, (_, index) =>
    createTestItem({ name: `Item ${index + 1}` }),
  );
}
