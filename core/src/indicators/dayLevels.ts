import { dayNumber, parseInstant } from '../calendar';
import {
  historyBefore,
  priceDecimals,
  roundTo,
  toMills,
  type BarSeries,
  type History,
} from '../market';
import type { CalendarAmendments, Bar, Direction, Quote } from '../model';
import {
  oscillatorsAfter,
  stepOscillators,
  type OscillatorState,
  type Oscillators,
} from './oscillators';

/** Enough for the 250-day levels, with room for today's bar and suspended days. */
export const BARS_WANTED = 260;

/** One stock's levels for one day, from the completed bars before it. Each is computed once. */
export class DayLevels {
  readonly history: History;
  /** The last completed close, in mills. */
  readonly lastClose: number | undefined;
  private readonly decimals: number;
  private readonly day: number;
  private readonly prevClose: number | undefined;
  private readonly highs = new Map<number, number>();
  private readonly lows = new Map<number, number>();
  private readonly averages = new Map<number, number>();
  private previousState?: OscillatorState;

  constructor(quote: Quote, served: BarSeries | readonly Bar[], amendments?: CalendarAmendments) {
    this.decimals = priceDecimals(quote);
    this.day = dayNumber(Date.parse(quote.time));
    this.prevClose = quote.prevClose;
    this.history = historyBefore(quote, served, amendments);
    const last = this.history.bars.at(-1);
    this.lastClose = last && this.inMills(last.close);
  }

  /** Whether these levels hold for this quote: it has their day and previous close. */
  fits(quote: Quote): boolean {
    return quote.prevClose === this.prevClose && dayNumber(parseInstant(quote.time)) === this.day;
  }

  /** The highest high or lowest low of the last `days` bars, in mills. Undefined with fewer bars. */
  extreme(direction: Direction, days: number): number | undefined {
    const known = direction === 'up' ? this.highs : this.lows;
    const level = known.get(days);
    if (level !== undefined || this.history.bars.length < days) return level;
    const prices = this.history.bars.column(direction === 'up' ? 'high' : 'low').subarray(-days);
    const further = direction === 'up' ? Math.max : Math.min;
    known.set(days, this.inMills(prices.reduce((one, other) => further(one, other))));
    return known.get(days);
  }

  /** The mean close of the last `period` bars, in mills and not rounded. */
  average(period: number): number | undefined {
    const level = this.averages.get(period);
    if (level !== undefined || this.history.bars.length < period) return level;
    const closes = this.history.bars.column('close').subarray(-period);
    let sum = 0;
    for (let at = 0; at < period; at++) sum += this.inMills(closes[at] as number);
    this.averages.set(period, sum / period);
    return this.averages.get(period);
  }

  /** Yesterday's finished MACD, KDJ and RSI. */
  get previous(): OscillatorState | undefined {
    return (this.previousState ??= oscillatorsAfter(this.history.bars));
  }

  /** MACD, KDJ and RSI with the quote as today's bar. */
  oscillatorsAt({ price, high, low }: Quote): Oscillators | undefined {
    const today = {
      close: price,
      high: Math.max(high ?? 0, price),
      low: Math.min(low || price, price),
    };
    return this.previous && stepOscillators(this.previous, today);
  }

  private inMills(price: number): number {
    return toMills(roundTo(price, this.decimals));
  }
}
