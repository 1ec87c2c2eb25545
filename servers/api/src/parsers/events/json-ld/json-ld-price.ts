import { FREE_PRICE_TEXT } from '@cityvane/shared';
import { compact, memoize, sortBy } from 'es-toolkit';
import { parsePriceField } from '../price/event-price';
import {
  getLiteral,
  getNodes,
  getTerms,
  type JsonLdNode,
} from './json-ld-graph';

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

/** For offers without a positive number. One free offer among paid ones is not free entry. */
function selectTextPrice(
  priceTexts: string[],
  freeFlag: string,
): string | null {
  if (freeFlag === 'true') {
    return FREE_PRICE_TEXT;
  }
  const paidText = priceTexts.find(text => text !== FREE_PRICE_TEXT);
  // Beside isAccessibleForFree: false, a zero is a form's default value.
  const isFree = priceTexts.length > 0 && freeFlag !== 'false';
  return paidText ?? (isFree ? FREE_PRICE_TEXT : null);
}

/** Returns the price or price range of an event's offers, such as "$15–$40". */
export function getOfferPriceText(event: JsonLdNode): string | null {
  const [freeFlag = ''] = getTerms(event.isAccessibleForFree);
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
  if (!lowestPrice || !highestPrice?.amount) {
    const priceTexts = compact(
      statedPrices.map(({ text }) => parsePriceField(text)),
    );
    return selectTextPrice(priceTexts, freeFlag.toLowerCase());
  }
  if (lowestPrice.amount < highestPrice.amount) {
    return `${formatPrice(lowestPrice)}–${formatPrice(highestPrice)}`;
  }
  const isMinimum = getNodes(event.offers).some(
    offer => offer.lowPrice && !offer.highPrice,
  );
  return `${isMinimum ? 'From ' : ''}${formatPrice(lowestPrice)}`;
}
