import {
  AUCTION_MATCHES,
  DAY,
  dayNumber,
  LAST_PRINT_BEFORE,
  parseInstant,
  startOfDay,
} from '../calendar';
import type { Quote, StockId } from '../model';
import { instrumentOf } from './instruments';

/** Prices compare as whole thousandths of a yuan, the finest tick, and never as floats. */
export const toMills = (price: number): number => Math.round(price * 1000);

export const fromMills = (mills: number): number => mills / 1000;

export const priceDecimals = (stock: StockId): 2 | 3 => instrumentOf(stock).decimals;

export const tickMills = (stock: StockId): number => (priceDecimals(stock) === 3 ? 1 : 10);

/** A power is slow, and every quote is rounded several times. */
const SCALES = [1, 10, 100, 1000];

/** Rounds half away from zero, so that 1.005 gives 1.01 although its float is a hair less. */
export function roundTo(value: number, decimals: number): number {
  const scale = SCALES[decimals] ?? 10 ** decimals;
  const rounded = Math.round(Math.abs(value) * scale * (1 + Number.EPSILON * 4)) / scale;
  return value < 0 && rounded > 0 ? -rounded : rounded;
}

export const roundToTick = (stock: StockId, price: number): number =>
  roundTo(price, priceDecimals(stock));

/** A price's change from the previous close. Unrounded, since 0.948 rounded twice is 1. */
export const changePctAt = (
  { prevClose }: Pick<Quote, 'prevClose'>,
  price: number | undefined,
): number | undefined =>
  price && prevClose
    ? ((toMills(price) - toMills(prevClose)) * 100) / toMills(prevClose)
    : undefined;

/** The change from the previous close, in yuan and in percent to two decimals. */
export function changeOf({
  price,
  prevClose,
}: Pick<Quote, 'price' | 'prevClose'>): { change: number; changePct: number } | undefined {
  const percent = changePctAt({ prevClose }, price);
  if (percent === undefined || !prevClose) return undefined;
  return { change: fromMills(toMills(price) - toMills(prevClose)), changePct: roundTo(percent, 2) };
}

/** A price, open or volume of 0 means that nothing has traded. An unknown one does not. */
export const hasTraded = (quote: Quote): boolean =>
  quote.price > 0 && quote.open !== 0 && quote.volume !== 0;

export const isOfToday = (quote: Quote, now: number): boolean =>
  dayNumber(parseInstant(quote.time)) === dayNumber(now);

/** The quote holds today's trading so far, even if a feed has stamped it after the close. */
export function hasTradedToday(quote: Quote, now: number): boolean {
  const time = parseInstant(quote.time) - startOfDay(now);
  return time >= AUCTION_MATCHES && time < DAY && hasTraded(quote);
}

/** A real trade of today, from the 09:25 match to the closing print. Only these are evaluated. */
export function isTradeOfToday(quote: Quote, now: number): boolean {
  const time = parseInstant(quote.time) - startOfDay(now);
  return time >= AUCTION_MATCHES && time < LAST_PRINT_BEFORE && hasTraded(quote);
}
