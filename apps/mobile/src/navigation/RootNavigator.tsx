import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StatusBar } from 'react-native';
import { useAppTheme } from '../contexts/ThemeContext';
import { EventDetailScreen } from '../screens/EventDetailScreen';
import { EventSearchScreen } from '../screens/EventSearchScreen';
import { ItineraryFormScreen } from '../screens/ItineraryFormScreen';
import { ItineraryMapScreen } from '../screens/ItineraryMapScreen';
import { ItineraryScreen } from '../screens/ItineraryScreen';
import { MapPickerScreen } from '../screens/MapPickerScreen';
import { OnboardingScreen } from '../screens/OnboardingScreen';
import { PaywallSheet } from '../screens/PaywallSheet';
import { PlaceDetailScreen } from '../screens/PlaceDetailScreen';
import { SignInScreen } from '../screens/SignInScreen';
import { TopicsScreen } from '../screens/TopicsScreen';
import { WeeklySelectionScreen } from '../screens/WeeklySelectionScreen';
import { useAppSelector } from '../store/store.hooks';
import { MainTabNavigator } from './MainTabNavigator';
import { NAVIGATION_THEMES, STACK_SCREEN_OPTIONS } from './navigation.theme';
import type { RootStackParams } from './navigation.types';
import { ScreenErrorBoundary } from './ScreenErrorBoundary';

const RootStack = createNativeStackNavigator<RootStackParams>();

type RootStackType = typeof RootStack;

// Gives useNavigation its route names and parameters.
declare module '@react-navigation/core' {
  interface RootNavigator extends RootStackType {}
}

export function RootNavigator(): ReactElement {
  const { t } = useTranslation();
  const { colorScheme } = useAppTheme();
  const hasCompletedOnboarding = useAppSelector(
    state => state.settings.hasCompletedOnboarding,
  );

  return (
    <NavigationContainer theme={NAVIGATION_THEMES[colorScheme]}>
      <StatusBar
        barStyle={colorScheme === 'dark' ? 'light-content' : 'dark-content'}
      />
      <RootStack.Navigator
        screenLayout={ScreenErrorBoundary}
        initialRouteName={hasCompletedOnboarding ? 'Main' : 'Onboarding'}
        screenOptions={STACK_SCREEN_OPTIONS}
      >
        <RootStack.Group screenOptions={{ headerShown: false }}>
          <RootStack.Screen name="Onboarding" component={OnboardingScreen} />
          <RootStack.Screen
            name="Main"
            component={MainTabNavigator}
            // A back button's accessibility label is the title of the screen it returns to.
            options={{ title: t('onboarding.appName') }}
          />
          <RootStack.Screen name="MapPicker" component={MapPickerScreen} />
          <RootStack.Screen name="EventSearch" component={EventSearchScreen} />
        </RootStack.Group>
        <RootStack.Group screenOptions={{ title: '' }}>
          <RootStack.Screen name="PlaceDetail" component={PlaceDetailScreen} />
          <RootStack.Screen name="EventDetail" component={EventDetailScreen} />
          <RootStack.Screen name="Itinerary" component={ItineraryScreen} />
        </RootStack.Group>
        <RootStack.Screen
          name="ItineraryForm"
          component={ItineraryFormScreen}
          options={{ title: t('itinerary.title') }}
        />
        <RootStack.Screen
          name="ItineraryMap"
          component={ItineraryMapScreen}
          options={{ title: t('itinerary.map.title') }}
        />
        <RootStack.Screen
          name="SignIn"
          component={SignInScreen}
          options={{ title: t('signIn.title') }}
        />
        <RootStack.Screen
          name="Topics"
          component={TopicsScreen}
          options={{ title: t('topics.title') }}
        />
        <RootStack.Screen
          name="WeeklySelection"
          component={WeeklySelectionScreen}
          options={{ title: t('topics.selectionTitle') }}
        />
      </RootStack.Navigator>
      <PaywallSheet />
    </NavigationContainer>
  );
}
