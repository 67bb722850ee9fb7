import {
  AUCTION_OPENS,
  beijingDate,
  instantOn,
  isTradingDay,
  previousTradingDay,
  timeOfDay,
} from '../calendar';
import { tickMills, toMills, type History } from '../market';
import type { Alert, Quote, StockId } from '../model';

/** Outside market hours a feed may restamp an earlier day's quote, previous close and all. */
export function isOfItsDay(quote: Quote): boolean {
  const stamped = Date.parse(quote.time);
  return isTradingDay(stamped) && timeOfDay(stamped) >= AUCTION_OPENS;
}

/**
 * What to store on a price alert when its level is set, so that a later ex-dividend day is noticed
 * even if the app is closed on it.
 */
export const basisOf = (quote: Quote | undefined): Alert['basis'] =>
  quote?.prevClose && isOfItsDay(quote)
    ? { date: beijingDate(Date.parse(quote.time)), prevClose: quote.prevClose }
    : undefined;

/** How far prices have been adjusted since the day of `basis`: 1 if not at all. */
export function factorSince(
  basis: Alert['basis'],
  stock: StockId,
  history: History,
  today: string,
): number {
  if (!basis || basis.date > today) return history.factor;
  if (basis.date === today) return 1;
  const dayBefore = beijingDate(previousTradingDay(instantOn(basis.date)));
  const anchor = history.bars.on(dayBefore);
  // Vendors round their adjustment factors, which can move an old close by a tick.
  const differs =
    anchor && Math.abs(toMills(anchor.close) - toMills(basis.prevClose)) > tickMills(stock);
  return differs ? anchor.close / basis.prevClose : history.factor;
}
