export const FREE_RADIUS_M = 2000;
export const MAX_RADIUS_M = 25_000;
export const RADIUS_OPTIONS_M = [FREE_RADIUS_M, 5000, 10_000, MAX_RADIUS_M];

export const PAGE_SIZE = 30;
export const MAX_PLACE_BATCH_SIZE = 100;

/** The last day that `referenceTime` may select, counted from today. */
export const PLAN_AHEAD_DAYS = 14;

export const SIGN_IN_CODE_LENGTH = 6;
export const MAX_SEARCH_QUERY_LENGTH = 100;
export const MAX_CUISINE_ID_LENGTH = 30;
