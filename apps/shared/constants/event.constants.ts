/** The `priceText` of an event that costs nothing. */
export const FREE_PRICE_TEXT = 'Free';
