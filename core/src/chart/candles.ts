import { beijingDate } from '../calendar';
import { movingAverages } from '../indicators';
import { changeOf, hasTraded, type History } from '../market';
import type { Bar, Quote } from '../model';

export interface Candle extends Bar {
  /** From the close before it. */
  changePct?: number;
  /** One for each period that was asked for. Undefined while there are too few bars. */
  averages: (number | undefined)[];
}

/** The completed bars on today's price scale, then today's unfinished bar once it has traded. */
export function barsUpTo(quote: Quote, history: History): readonly Bar[] {
  if (history.outdated || !hasTraded(quote)) return [...history.bars];
  const { price, open = price, high = price, low = price, volume = 0 } = quote;
  const today = {
    date: beijingDate(Date.parse(quote.time)),
    open,
    high: Math.max(high, open, price),
    low: Math.min(low || price, open, price),
    close: price,
    volume,
  };
  return [...history.bars, today];
}

/** The last `days` bars, with averages that reach back before the first of them. */
export function candlesOf(
  bars: readonly Bar[],
  days: number,
  periods: readonly number[],
): Candle[] {
  const closes = bars.map((bar) => bar.close);
  const lines = periods.map((period) => movingAverages(closes, period));
  const first = Math.max(0, bars.length - days);
  return bars.slice(first).map((bar, offset) => ({
    ...bar,
    changePct: changeOf({ price: bar.close, prevClose: closes[first + offset - 1] })?.changePct,
    averages: lines.map((line) => line[first + offset]),
  }));
}

/** What a chart of these candles shows, in figures. */
export function spanOf(candles: readonly Candle[]) {
  const [first, last] = [candles[0], candles.at(-1)];
  if (!first || !last) return undefined;
  return {
    first,
    last,
    high: Math.max(...candles.map((candle) => candle.high)),
    low: Math.min(...candles.map((candle) => candle.low)),
    changePct: changeOf({ price: last.close, prevClose: first.close })?.changePct,
  };
}
