import { beijingDate, instantOn, previousTradingDay } from '@stock-voice-alert/core/calendar';
import { hasTraded, roundTo, roundToTick } from '@stock-voice-alert/core/market';
import type { CalendarAmendments, Bar, Quote, StockId } from '@stock-voice-alert/core/model';

/** A bar as its source gave it. */
export interface SourceBar extends Bar {
  /** The exchange's reference price for that day, which marks an ex-dividend date. */
  prevClose?: number;
  /** The date of the bar before it in the same run: between the two, no trading day is missing. */
  follows?: string;
}

/** Oldest first, one bar a date. A later list wins. */
export function mergeBars(...lists: (readonly SourceBar[])[]): SourceBar[] {
  const all = ([] as SourceBar[]).concat(...lists);
  // They nearly always are in order, and a whole market's are merged each morning.
  if (all.every((bar, index) => (all[index - 1]?.date ?? '') < bar.date)) return all;
  const byDate = new Map(all.map((bar) => [bar.date, bar]));
  return [...byDate.values()].sort((a, b) => (a.date < b.date ? -1 : 1));
}

/** Sorts a run (bars with no trading day missing), and records in each which one it follows. */
export const asRun = (bars: readonly SourceBar[]): SourceBar[] =>
  mergeBars(bars).map((bar, index, sorted) =>
    bar.prevClose ? { ...bar, follows: sorted[index - 1]?.date } : bar,
  );

/** The bar of a day that ended with this quote. A suspended stock gives a flat one of no volume. */
export function barOf(quote: Quote): SourceBar | undefined {
  const { open, high, low, price, prevClose, volume = 0, amount } = quote;
  const date = beijingDate(Date.parse(quote.time));
  if (hasTraded(quote)) {
    return open && high && low
      ? { date, open, high, low, close: price, volume, amount, prevClose }
      : undefined;
  }
  if (!prevClose) return undefined;
  const flat = { open: prevClose, high: prevClose, low: prevClose, close: prevClose };
  return { date, ...flat, volume: 0, prevClose };
}

/** How prices were adjusted between two bars. Undefined where days are missing between them. */
function exDateRatio(stock: StockId, before: Bar, bar: SourceBar, amendments: CalendarAmendments) {
  if (!bar.prevClose || roundToTick(stock, bar.prevClose) === roundToTick(stock, before.close)) {
    return 1;
  }
  const adjacent =
    bar.follows === before.date ||
    beijingDate(previousTradingDay(instantOn(bar.date), amendments)) === before.date;
  return adjacent ? bar.prevClose / before.close : undefined;
}

function rescaled(bar: Bar, factor: number): Bar {
  if (factor === 1) return bar;
  const { open, high, low, close } = bar;
  const scaled = (price: number) => roundTo(price * factor, 4);
  return { ...bar, open: scaled(open), high: scaled(high), low: scaled(low), close: scaled(close) };
}

/**
 * The bars up to and including `today`, forward-adjusted for every ex-date before it. They begin
 * after the last gap, since a high or an average taken across missing days would be false.
 */
export function forwardAdjusted(
  stock: StockId,
  bars: readonly SourceBar[],
  today: string,
  amendments: CalendarAmendments,
): Bar[] {
  const adjusted: Bar[] = [];
  let factor = 1;
  for (let index = bars.length - 1; index >= 0; index--) {
    const [before, bar] = [bars[index - 1], bars[index]];
    if (!bar || bar.date > today) continue;
    const { date, open, high, low, close, volume, amount } = bar;
    // Of a suspension only the last day stays, which shows that the history is up to date.
    if (volume > 0 || high > low || (adjusted.at(-1)?.date ?? today) === today) {
      adjusted.push(rescaled({ date, open, high, low, close, volume, amount }, factor));
    }
    const ratio = before && date < today ? exDateRatio(stock, before, bar, amendments) : 1;
    if (ratio === undefined) break;
    factor *= ratio;
  }
  return adjusted.reverse();
}
