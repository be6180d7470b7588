import {
  createBottomTabNavigator,
  type BottomTabBarProps,
  type BottomTabNavigationOptions,
} from '@react-navigation/bottom-tabs';
import { useNavigationState, useRoute } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { LucideIcon } from 'lucide-react-native';
import Clock from 'lucide-react-native/icons/clock';
import Refrigerator from 'lucide-react-native/icons/refrigerator';
import Settings from 'lucide-react-native/icons/settings';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import type { ComponentType, PropsWithChildren, ReactElement } from 'react';
import { IsTabSelectedContext } from '../hooks/useTabSelector';
import AccountScreen from '../screens/account/AccountScreen';
import HouseholdScreen from '../screens/household/HouseholdScreen';
import InventoryScreen from '../screens/inventory/InventoryScreen';
import ItemDetailPane from '../screens/itemDetail/ItemDetailPane';
import LocationsScreen from '../screens/locations/LocationsScreen';
import RegionScreen from '../screens/region/RegionScreen';
import AboutScreen from '../screens/settings/AboutScreen';
import DataScreen from '../screens/settings/DataScreen';
import RemindersScreen from '../screens/settings/RemindersScreen';
import SettingsScreen from '../screens/settings/SettingsScreen';
import ShoppingListScreen from '../screens/shopping/ShoppingListScreen';
import ShoppingListsScreen from '../screens/shopping/ShoppingListsScreen';
import SyncStatusScreen from '../screens/syncStatus/SyncStatusScreen';
import UseNextScreen from '../screens/useNext/UseNextScreen';
import WasteReportScreen from '../screens/waste/WasteReportScreen';
import TabBar from './TabBar';
import type {
  InventoryStackParamList,
  SettingsDetailName,
  SettingsStackParamList,
  ShoppingStackParamList,
  TabParamList,
  UseNextStackParamList,
} from './types';
import { useAccountPrompts } from './useAccountPrompts';
import { useReminderNavigation } from './useReminderNavigation';

const Tab = createBottomTabNavigator<TabParamList>();

const SettingsStack = createNativeStackNavigator<SettingsStackParamList>();

const ShoppingStack = createNativeStackNavigator<ShoppingStackParamList>();

const UseNextStack = createNativeStackNavigator<UseNextStackParamList>();

const InventoryStack = createNativeStackNavigator<InventoryStackParamList>();

const SETTINGS_DETAIL_SCREENS: Record<SettingsDetailName, ComponentType> = {
  Account: AccountScreen,
  Household: HouseholdScreen,
  SyncStatus: SyncStatusScreen,
  Locations: LocationsScreen,
  Region: RegionScreen,
  Reminders: RemindersScreen,
  Data: DataScreen,
  About: AboutScreen,
};

function renderSettingsDetail(detailName: SettingsDetailName): ReactElement {
  const DetailScreen = SETTINGS_DETAIL_SCREENS[detailName];
  return <DetailScreen />;
}

function renderItemDetail(itemId: string, onClose: () => void): ReactElement {
  return <ItemDetailPane itemId={itemId} onClose={onClose} />;
}

function InventoryStackNavigator(): ReactElement {
  return (
    <InventoryStack.Navigator screenOptions={{ headerShown: false }}>
      <InventoryStack.Screen name="Inventory">
        {() => <InventoryScreen renderItemDetail={renderItemDetail} />}
      </InventoryStack.Screen>
    </InventoryStack.Navigator>
  );
}

function UseNextStackNavigator(): ReactElement {
  return (
    <UseNextStack.Navigator screenOptions={{ headerShown: false }}>
      <UseNextStack.Screen name="UseNext">
        {props => (
          <UseNextScreen {...props} renderItemDetail={renderItemDetail} />
        )}
      </UseNextStack.Screen>
      <UseNextStack.Screen name="WasteReport" component={WasteReportScreen} />
    </UseNextStack.Navigator>
  );
}

function ShoppingStackNavigator(): ReactElement {
  return (
    <ShoppingStack.Navigator screenOptions={{ headerShown: false }}>
      <ShoppingStack.Screen
        name="ShoppingLists"
        component={ShoppingListsScreen}
      />
      <ShoppingStack.Screen
        name="ShoppingList"
        component={ShoppingListScreen}
      />
    </ShoppingStack.Navigator>
  );
}

function SettingsStackNavigator(): ReactElement {
  return (
    <SettingsStack.Navigator screenOptions={{ headerShown: false }}>
      <SettingsStack.Screen name="Settings">
        {props => (
          <SettingsScreen {...props} renderDetail={renderSettingsDetail} />
        )}
      </SettingsStack.Screen>
      {Object.entries(SETTINGS_DETAIL_SCREENS).map(([name, component]) => (
        <SettingsStack.Screen
          key={name}
          name={name as SettingsDetailName}
          component={component}
        />
      ))}
    </SettingsStack.Navigator>
  );
}

function createTabOptions(
  title: string,
  TabIcon: LucideIcon,
): BottomTabNavigationOptions {
  return {
    title,
    tabBarIcon: ({ color, size }) => <TabIcon color={color} size={size} />,
  };
}

function renderTabBar(props: BottomTabBarProps): ReactElement {
  return <TabBar {...props} />;
}

function TabSelectionProvider({ children }: PropsWithChildren): ReactElement {
  const { key } = useRoute();
  const isSelected = useNavigationState(
    ({ routes, index }) => routes[index].key === key,
  );
  return (
    <IsTabSelectedContext value={isSelected}>{children}</IsTabSelectedContext>
  );
}

function renderTabLayout({ children }: PropsWithChildren): ReactElement {
  return <TabSelectionProvider>{children}</TabSelectionProvider>;
}

// freezeOnBlur stays off: after two quick tab changes, react-native-screens 4.26 can freeze a tab before it is hidden.
// https://github.com/software-mansion/react-native-screens/issues/4518
export default function TabNavigator(): ReactElement {
  useReminderNavigation();
  useAccountPrompts();
  return (
    <Tab.Navigator
      tabBar={renderTabBar}
      screenLayout={renderTabLayout}
      screenOptions={{ headerShown: false }}
    >
      <Tab.Screen
        name="InventoryTab"
        component={InventoryStackNavigator}
        options={createTabOptions('Inventory', Refrigerator)}
      />
      <Tab.Screen
        name="UseNextTab"
        component={UseNextStackNavigator}
        options={createTabOptions('Use Next', Clock)}
      />
      <Tab.Screen
        name="ShoppingTab"
        component={ShoppingStackNavigator}
        options={createTabOptions('Shopping', ShoppingBasket)}
      />
      <Tab.Screen
        name="SettingsTab"
        component={SettingsStackNavigator}
        options={createTabOptions('Settings', Settings)}
      />
    </Tab.Navigator>
  );
}
