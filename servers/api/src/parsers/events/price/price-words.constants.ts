import { joinAlternatives } from '../phrase-pattern';

export const CURRENCY = joinAlternatives(
  String.raw`(CAD |USD |CA|US|AU|NZ|R)?\p{Currency_Symbol}, EUR, USD, CAD, AUD, NZD, GBP, CHF, SEK, NOK,
  DKK, PLN, CZK, JPY`,
);
export const CURRENCY_SUFFIX = joinAlternatives(
  `${CURRENCY}, euros?, dollars, kr, zł, Kč, 円`,
);

export const NUMBER = '[0-9]{1,6}([.,][0-9]{2,3}){0,2}';
export const MONEY = `(${CURRENCY} ?${NUMBER}|${NUMBER} ?${CURRENCY_SUFFIX})`;

export const ADMISSION =
  joinAlternatives(`tickets?, tix, admission, entry, entrance, cover, eintritt,
  karten, entrée, tarif, entradas?, admisión, ingresso, biglietti, liput, 入場料, 料金`);

export const PRICE_LABEL =
  joinAlternatives(`${ADMISSION}, prices?, pricing, costs?, fees?, charge,
  tuition, sliding scale, (pre-?)?registration, preis, prix, precio, hinta`);

export const EVENT_NOUN = `${joinAlternatives(`event, program, programme, class, workshop, concert, show,
  showing, screening, performance, recital, festival, exhibit, exhibition, reception, lecture, talk,
  seminar, session, series, tour, walk, hike, meetup, jam, yoga, training, trip, demo, clinic,
  open house, storytime, activity, activities`)}(e?s)?`;
