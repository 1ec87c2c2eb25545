import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ResultsView } from '../constants/map.constants';
import type { ItineraryDraft, ItinerarySeed } from '../types/itinerary.types';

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
  EventSearch: undefined;
  /** A notification names its events. Without them, the screen shows the current selection. */
  WeeklySelection: { eventIds: string[] } | undefined;
  ItineraryForm: ItinerarySeed | undefined;
  Itinerary: {
    itineraryId: string;
    /** An unsaved version, which is shown in place of a saved one. */
    draft?: ItineraryDraft;
  };
  ItineraryMap: { draft: ItineraryDraft };
  Topics: undefined;
  SignIn: undefined;
};

export type RootScreenProps<Name extends keyof RootStackParams> =
  NativeStackScreenProps<RootStackParams, Name>;
