import common from './common.json';
import events from './events.json';
import guide from './guide.json';
import home from './home.json';
import itinerary from './itinerary.json';
import map from './map.json';
import mapPicker from './mapPicker.json';
import onboarding from './onboarding.json';
import paywall from './paywall.json';
import placeDetail from './placeDetail.json';
import places from './places.json';
import planAhead from './planAhead.json';
import saved from './saved.json';
import search from './search.json';
import settings from './settings.json';
import signIn from './signIn.json';
import topics from './topics.json';

export const en = {
  common,
  events,
  guide,
  home,
  itinerary,
  map,
  mapPicker,
  onboarding,
  paywall,
  placeDetail,
  places,
  planAhead,
  saved,
  search,
  settings,
  signIn,
  topics,
};
