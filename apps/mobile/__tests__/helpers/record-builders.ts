/** Wednesday, 12:00 in Vienna. */
export const TEST_TIME = '2027-02-03T11:00:00.000Z';

export const VIENNA_CENTER = { lat: 48.2082, lng: 16.3738 };

export const VIENNA = {
  key: 'vienna',
  name: 'Vienna',
  ...VIENNA_CENTER,
  radiusKm: 25,
};

export const FREE_ACCOUNT = {
  id: 'user-1',
  email: 'ada@example.org',
  createdAt: TEST_TIME,
  units: 'metric',
  isPremium: false,
  subscription: { plan: null, status: 'none', currentPeriodEnd: null },
};

export const PREMIUM_ACCOUNT = {
  ...FREE_ACCOUNT,
  isPremium: true,
  subscription: {
    plan: 'monthly',
    status: 'active',
    currentPeriodEnd: '2027-03-03T11:00:00.000Z',
  },
};

export const THUMBNAIL = {
  url: 'https://api.cityvane.test/thumbnails/1',
  credit: 'Ada, CC BY 4.0',
};

export function buildLocationInfo(overrides = {}) {
  return {
    cityKey: 'vienna',
    cityName: 'Vienna',
    neighbourhoodName: 'Innere Stadt',
    timezone: 'Europe/Vienna',
    utcOffsetMinutes: 60,
    nextOffsetChange: null,
    ...overrides,
  };
}

export function buildWeather(overrides = {}) {
  return {
    ...VIENNA_CENTER,
    tempC: 8,
    condition: 'cloud',
    isDay: true,
    fetchedAt: TEST_TIME,
    change: null,
    ...overrides,
  };
}

export function buildPlace(overrides = {}) {
  return {
    id: 'node/1',
    name: 'Café Uno',
    englishName: null,
    categoryIds: ['cafe'],
    categoryLabel: 'Café',
    ...VIENNA_CENTER,
    address: 'Graben 1',
    distanceM: 320,
    rating: 8.4,
    indoor: true,
    wheelchair: null,
    diet: null,
    openNow: true,
    closesAt: null,
    opensAt: null,
    utcOffsetMinutes: 60,
    ...overrides,
  };
}

export function buildCuisineCount(overrides = {}) {
  return {
    id: 'ramen',
    label: 'Ramen',
    placeCount: 10,
    isCountLowerBound: false,
    ...overrides,
  };
}

export function buildPlaceDetail(overrides = {}) {
  return buildPlace({
    distanceM: null,
    hours: [{ day: 3, open: '08:00', close: '18:00' }],
    firstDay: 3,
    unknownHoursDays: [],
    price: null,
    priceSymbol: '€',
    photoUrls: [],
    photos: [],
    website: null,
    phone: null,
    isSaved: false,
    userRating: null,
    ...overrides,
  });
}

/** From 19:30 to 21:30 in Vienna on the day of TEST_TIME, 1.1 km from the centre. */
export function buildEvent(overrides = {}) {
  return {
    id: 'event-1',
    cityKey: 'vienna',
    title: 'String Quartet',
    categoryId: 'music',
    description: 'Haydn by candlelight.',
    venueName: 'Aurora Hall',
    address: 'Ring 1',
    lat: VIENNA_CENTER.lat + 0.01,
    lng: VIENNA_CENTER.lng,
    isLocationExact: true,
    placeId: null,
    distanceM: null,
    startsAt: '2027-02-03T19:30:00+01:00',
    endsAt: '2027-02-03T21:30:00+01:00',
    startUtcOffsetMinutes: 60,
    endUtcOffsetMinutes: 60,
    isAllDay: false,
    isOngoing: false,
    priceText: '€29',
    isFree: false,
    imageUrl: null,
    sourceName: 'City Listings',
    sourceUrl: 'https://example.org/quartet',
    ...overrides,
  };
}

export function buildSavedEvent({
  snapshot = buildEvent(),
  ...overrides
} = {}) {
  return {
    eventId: snapshot.id,
    title: snapshot.title,
    savedAt: '2027-02-01T10:00:00.000Z',
    status: 'scheduled',
    event: snapshot,
    snapshot,
    ...overrides,
  };
}

/** All day from 20 January to 28 February. */
export function buildExhibition(overrides = {}) {
  return buildEvent({
    id: 'exhibition-1',
    title: 'Weather Vanes',
    categoryId: 'exhibition',
    startsAt: '2027-01-20T00:00:00+01:00',
    endsAt: '2027-03-01T00:00:00+01:00',
    isAllDay: true,
    isOngoing: true,
    ...overrides,
  });
}
