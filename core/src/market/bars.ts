import { beijingDate, parseInstant, previousTradingDay } from '../calendar';
import type { CalendarAmendments, Bar, Quote } from '../model';
import { BarSeries } from './barSeries';
import { roundToTick, toMills } from './prices';

/** Of the price. A previous close that was worked back from a rounded percentage is off by less. */
const LEAST_DIVIDEND = 0.00006;

/** The completed bars before a quote's day, on that day's price scale. */
export interface History {
  bars: BarSeries;
  /** The previous close over the last bar's close: 1 unless the stock went ex-dividend today. */
  factor: number;
  /** Days are missing at the end, so no level may be taken from the bars, and `bars` is empty. */
  outdated: boolean;
}

/**
 * Takes bars as `/bars` serves them, oldest first. A last close that is not the quote's previous
 * close means an ex-dividend day if that bar is the previous trading day's, and missing days if not.
 */
export function historyBefore(
  quote: Quote,
  served: BarSeries | readonly Bar[],
  amendments?: CalendarAmendments,
): History {
  const stamped = parseInstant(quote.time);
  const all = BarSeries.from(served);
  const end = all.countBefore(beijingDate(stamped));
  const [volumes, highs, lows] = [all.column('volume'), all.column('high'), all.column('low')];
  // Some sources pad a suspension with flat bars of no volume.
  const bars = all.filter((at) => at < end && (volumes[at] !== 0 || highs[at] !== lows[at]));
  const last = bars.at(-1);
  const inTicks = (price: number) => toMills(roundToTick(quote, price));
  const isSame = (close: number, prevClose: number) =>
    inTicks(close) === inTicks(prevClose) || Math.abs(close / prevClose - 1) < LEAST_DIVIDEND;
  if (!last || !quote.prevClose || isSame(last.close, quote.prevClose)) {
    return { bars, factor: 1, outdated: false };
  }
  const yesterday = beijingDate(previousTradingDay(stamped, amendments));
  if (last.date < yesterday && !all.on(yesterday)) {
    return { bars: BarSeries.from([]), factor: 1, outdated: true };
  }
  const factor = quote.prevClose / last.close;
  return { bars: bars.scaled(factor), factor, outdated: false };
}
