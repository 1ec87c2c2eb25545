import type * as Api from '@cityvane/shared';

/** Represents every enum value that is newer than this app. At runtime it is the server's string. */
type UnknownEnumValue = '(unknown enum value)';

/** `Value` as any server version may send it, so that an unhandled unknown enum value is a type error. */
export type Received<Value> = Value extends string
  ? Value | UnknownEnumValue
  : { [Key in keyof Value]: Received<Value[Key]> };

// The responses that contain an enum. The others are imported from @cityvane/shared.
export type Account = Received<Api.Account>;
export type CityEvent = Received<Api.CityEvent>;
export type CityGuide = Received<Api.CityGuide>;
export type Itinerary = Received<Api.Itinerary>;
export type OpeningSummary = Received<Api.OpeningSummary>;
export type Place = Received<Api.Place>;
export type PlaceDetail = Received<Api.PlaceDetail>;
export type PlaceLookup = Received<Api.PlaceLookup>;
export type SavedEvent = Received<Api.SavedEvent>;
export type SavedItinerary = Received<Api.SavedItinerary>;
export type SavedPlace = Received<Api.SavedPlace>;
export type SearchResult = Received<Api.SearchResult>;
export type Session = Received<Api.Session>;
export type Sight = Received<Api.Sight>;
export type Subscription = Received<Api.Subscription>;
export type TopicPreference = Received<Api.TopicPreference>;
export type WeatherSnapshot = Received<Api.WeatherSnapshot>;
