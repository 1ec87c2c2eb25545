import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ResultsView } from '../constants/map.constants';

export type HomeStackParams = {
  Home: undefined;
  PlaceList: { view: ResultsView } | undefined;
  Search: { view: ResultsView } | undefined;
};

export type MainTabParams = {
  HomeTab: NavigatorScreenParams<HomeStackParams> | undefined;
  Events: undefined;
  Guide: undefined;
  Saved: undefined;
  Settings: undefined;
};

export type RootStackParams = {
  Onboarding: undefined;
  Main: NavigatorScreenParams<MainTabParams> | undefined;
  PlaceDetail: { placeId: string };
  MapPicker: undefined;
  EventDetail: { eventId: string };
  WeeklySelection: { eventIds: string[] };
  ItineraryForm: undefined;
  Itinerary: { itineraryId: string };
  Topics: undefined;
  SignIn: undefined;
};

export type RootScreenProps<Name extends keyof RootStackParams> =
  NativeStackScreenProps<RootStackParams, Name>;
