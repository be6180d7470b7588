import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import type {
  CompositeScreenProps,
  NavigatorScreenParams,
  ParamListBase,
} from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ScanMode } from '../domain/device/preferences';
import type { EntryFields } from '../domain/shopping/mergeEntries';
import type { ItemFields } from '../shared/records/item';

export type InventoryStackParamList = {
  Inventory: undefined;
};

export type UseNextStackParamList = {
  UseNext: undefined;
  WasteReport: undefined;
};

export type ShoppingStackParamList = {
  ShoppingLists: undefined;
  ShoppingList: { listId: string };
};

export type SettingsStackParamList = {
  Settings: undefined;
  Account: undefined;
  Household: undefined;
  SyncStatus: undefined;
  Locations: undefined;
  Region: undefined;
  Reminders: undefined;
  Data: undefined;
  About: undefined;
};

/** The screens that the wide layout shows beside Settings. */
export type SettingsDetailName = Exclude<
  keyof SettingsStackParamList,
  'Settings'
>;

export type TabParamList = {
  InventoryTab: NavigatorScreenParams<InventoryStackParamList> | undefined;
  UseNextTab: NavigatorScreenParams<UseNextStackParamList> | undefined;
  ShoppingTab: NavigatorScreenParams<ShoppingStackParamList> | undefined;
  SettingsTab: NavigatorScreenParams<SettingsStackParamList> | undefined;
};

/** Screens above the tabs, which any tab can open. */
export type RootStackParamList = {
  Onboarding: { stepIndex: number } | undefined;
  Tabs: NavigatorScreenParams<TabParamList> | undefined;
  AddItem:
    | { initialFields?: Partial<ItemFields>; isProductNotFound?: boolean }
    | undefined;
  EditItem: { itemId: string };
  EditDraft: { draftId?: string };
  ItemDetail: { itemId: string };
  ChooseShoppingList: {
    entries: EntryFields[];
  };
  /** Without `mode`, it opens in the mode that the user last selected. */
  Scan: { mode: ScanMode } | undefined;
  /** Open it through `ReadDateButton`, which receives the result. */
  ReadDate: { name: string };
  VoiceAdd: { isTyping: boolean } | undefined;
  CheckIn: undefined;
  TableImport: undefined;
  /** The items that a pressed reminder named. */
  ReminderItems: { itemIds: string[] };
  /** Each `quantity` is in its item's unit. `transcript` is a sentence about using food. */
  Cooked:
    | {
        dishName?: string;
        ingredients?: { itemId: string; quantity?: number }[];
        transcript?: string;
      }
    | undefined;
  /** With `itemId`, every idea uses that item. */
  RecipeIdeas: { itemId: string } | undefined;
  Recipe: { recipeId: string };
  DraftReview: undefined;
  Paywall: { reason: 'items' | 'lists' | 'recipes' | 'sharing' } | undefined;
  Legal: { page: 'terms' | 'privacy' | 'credits' };
  SignIn: undefined;
  JoinHousehold: undefined;
};

export type RootScreenProps<RouteName extends keyof RootStackParamList> =
  NativeStackScreenProps<RootStackParamList, RouteName>;

/** Props of a screen inside one tab's stack. */
export type TabStackScreenProps<
  StackParamList extends ParamListBase,
  RouteName extends keyof StackParamList & string,
> = CompositeScreenProps<
  NativeStackScreenProps<StackParamList, RouteName>,
  CompositeScreenProps<
    BottomTabScreenProps<TabParamList>,
    NativeStackScreenProps<RootStackParamList>
  >
>;

declare global {
  namespace ReactNavigation {
    interface RootParamList extends RootStackParamList {}
  }
}
