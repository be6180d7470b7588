import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useRef, type ReactElement } from 'react';
import {
  DateHandlerContext,
  type DateHandler,
} from '../components/camera/dateHandlerContext';
import { useAppSelector } from '../hooks/useAppStore';
import SignInScreen from '../screens/account/SignInScreen';
import CheckInScreen from '../screens/checkIn/CheckInScreen';
import CookedScreen from '../screens/cooked/CookedScreen';
import DraftReviewScreen from '../screens/draftReview/DraftReviewScreen';
import JoinHouseholdScreen from '../screens/household/JoinHouseholdScreen';
import ItemDetailScreen from '../screens/itemDetail/ItemDetailScreen';
import AddItemScreen from '../screens/itemForm/AddItemScreen';
import EditDraftScreen from '../screens/itemForm/EditDraftScreen';
import EditItemScreen from '../screens/itemForm/EditItemScreen';
import LegalScreen from '../screens/legal/LegalScreen';
import OnboardingScreen from '../screens/onboarding/OnboardingScreen';
import PaywallScreen from '../screens/paywall/PaywallScreen';
import RecipeIdeasScreen from '../screens/recipes/RecipeIdeasScreen';
import RecipeScreen from '../screens/recipes/RecipeScreen';
import ReminderItemsScreen from '../screens/reminderItems/ReminderItemsScreen';
import ReadDateScreen from '../screens/scan/ReadDateScreen';
import ScanScreen from '../screens/scan/ScanScreen';
import ChooseShoppingListScreen from '../screens/shopping/ChooseShoppingListScreen';
import TableImportScreen from '../screens/tableImport/TableImportScreen';
import VoiceAddScreen from '../screens/voice/VoiceAddScreen';
import { selectIsOnboardingComplete } from '../store/device/deviceSelectors';
import TabNavigator from './TabNavigator';
import type { RootStackParamList } from './types';

const Stack = createNativeStackNavigator<RootStackParamList>();

// From iOS 26, a drag to the right anywhere on a screen goes back, and cancels a row's swipe or a held button.
const EDGE_GESTURE_OPTIONS = { fullScreenGestureEnabled: false };

// No screen uses modal presentation, so a sheet never opens over another modal on iOS.
export default function RootNavigator(): ReactElement {
  const isOnboardingComplete = useAppSelector(selectIsOnboardingComplete);
  const dateHandlerRef = useRef<DateHandler>(null);
  return (
    <DateHandlerContext value={dateHandlerRef}>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        {isOnboardingComplete ? (
          <Stack.Screen name="Tabs" component={TabNavigator} />
        ) : (
          <Stack.Screen name="Onboarding" component={OnboardingScreen} />
        )}
        <Stack.Screen name="ItemDetail" component={ItemDetailScreen} />
        <Stack.Screen name="DraftReview" component={DraftReviewScreen} />
        <Stack.Screen name="ReadDate" component={ReadDateScreen} />
        <Stack.Screen
          name="ReminderItems"
          component={ReminderItemsScreen}
          options={EDGE_GESTURE_OPTIONS}
        />
        <Stack.Screen name="RecipeIdeas" component={RecipeIdeasScreen} />
        <Stack.Screen name="Recipe" component={RecipeScreen} />
        <Stack.Screen name="TableImport" component={TableImportScreen} />
        <Stack.Screen name="Legal" component={LegalScreen} />
        <Stack.Screen name="SignIn" component={SignInScreen} />
        <Stack.Screen name="JoinHousehold" component={JoinHouseholdScreen} />
        <Stack.Group screenOptions={{ animation: 'slide_from_bottom' }}>
          <Stack.Screen name="AddItem" component={AddItemScreen} />
          <Stack.Screen name="EditItem" component={EditItemScreen} />
          <Stack.Screen name="EditDraft" component={EditDraftScreen} />
          <Stack.Screen name="CheckIn" component={CheckInScreen} />
          <Stack.Screen name="Cooked" component={CookedScreen} />
          <Stack.Screen name="Scan" component={ScanScreen} />
          <Stack.Screen
            name="VoiceAdd"
            component={VoiceAddScreen}
            options={EDGE_GESTURE_OPTIONS}
          />
          <Stack.Screen name="Paywall" component={PaywallScreen} />
          <Stack.Screen
            name="ChooseShoppingList"
            component={ChooseShoppingListScreen}
          />
        </Stack.Group>
      </Stack.Navigator>
    </DateHandlerContext>
  );
}
