import { FREE_PRICE_TEXT } from '@cityvane/shared';
import { memoize, sortBy } from 'es-toolkit';
import { parsePriceField } from './event-price';
import { getLiteral, getNodes, type JsonLdNode } from './json-ld-graph';

/** Three digits after a separator may be thousands, so such a price is kept as text. */
const AMOUNT_PATTERN = /^\d+([.,]\d\d?)?$/;

const getCurrencyFormatter = memoize(
  (currency: string) =>
    new Intl.NumberFormat('en', {
      style: 'currency',
      currency,
      currencyDisplay: 'narrowSymbol',
      trailingZeroDisplay: 'stripIfInteger',
    }),
);

function formatPrice({
  amount,
  currency,
}: {
  amount: number;
  currency: string;
}): string {
  return /^[a-z]{3}$/i.test(currency)
    ? getCurrencyFormatter(currency).format(amount)
    : String(amount);
}

function listStatedPrices(
  event: JsonLdNode,
): { text: string; currency: string }[] {
  return getNodes(event.offers)
    .flatMap(offer => [
      offer,
      ...getNodes(offer.offers),
      ...getNodes(offer.priceSpecification),
    ])
    .flatMap(offer =>
      [offer.price, offer.lowPrice, offer.highPrice].map(price => ({
        text: getLiteral(price),
        currency: getLiteral(offer.priceCurrency),
      })),
    )
    .filter(price => price.text !== '');
}

/** Returns the price or price range of an event's offers, such as "$15–$40". */
export function getOfferPriceText(event: JsonLdNode): string | null {
  const freeFlag = getLiteral(event.isAccessibleForFree).toLowerCase();
  const statedPrices = listStatedPrices(event);
  const prices = sortBy(
    statedPrices
      .filter(({ text }) => AMOUNT_PATTERN.test(text))
      .map(({ text, currency }) => ({
        amount: Number(text.replace(',', '.')),
        currency,
      })),
    ['amount'],
  );
  const [lowestPrice, highestPrice] = [prices[0], prices.at(-1)];
  if (!lowestPrice || !highestPrice) {
    return freeFlag === 'true'
      ? FREE_PRICE_TEXT
      : parsePriceField(statedPrices[0]?.text ?? '');
  }
  if (highestPrice.amount === 0) {
    // Beside isAccessibleForFree: false, a zero is a form's default value.
    return freeFlag === 'false' ? null : FREE_PRICE_TEXT;
  }
  if (lowestPrice.amount < highestPrice.amount) {
    return `${formatPrice(lowestPrice)}–${formatPrice(highestPrice)}`;
  }
  const isMinimum = getNodes(event.offers).some(
    offer => offer.lowPrice && !offer.highPrice,
  );
  return `${isMinimum ? 'From ' : ''}${formatPrice(lowestPrice)}`;
}
