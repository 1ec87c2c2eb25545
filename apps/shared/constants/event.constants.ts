/** The `priceText` of an event that costs nothing. */
export const FREE_PRICE_TEXT = 'Free';

/** The `priceText` of an event whose source states no price. */
export const UNKNOWN_PRICE_TEXT = 'Price not listed';
