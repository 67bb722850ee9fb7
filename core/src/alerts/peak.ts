import {
  beijingDate,
  beijingIso,
  dayNumber,
  instantOn,
  MARKET_CLOSES,
  MORNING_OPENS,
  previousTradingDay,
  startOfDay,
} from '../calendar';
import {
  fromMills,
  hasTraded,
  hasTradedToday,
  roundToTick,
  tickMills,
  type History,
} from '../market';
import type { Peak, Quote, StockId } from '../model';
import { factorSince, isOfItsDay } from './basis';

export const dayOf = (peak: Peak): number => dayNumber(Date.parse(peak.at));

const earlier = (a: string, b: string) => (Date.parse(a) <= Date.parse(b) ? a : b);

function least(values: readonly (number | undefined)[]): number | undefined {
  const known = values.filter((value) => value !== undefined);
  return known.length > 0 ? Math.min(...known) : undefined;
}

/** What two devices know together. Prices of different days may differ in scale, so the later day wins. */
export function mergePeaks(a: Peak | undefined, b: Peak | undefined): Peak | undefined {
  if (!a || !b) return a ?? b;
  if (dayOf(a) !== dayOf(b)) return dayOf(a) > dayOf(b) ? a : b;
  const first = a.price === b.price ? earlier(a.at, b.at) === a.at : a.price > b.price;
  const highBefore = least([a.highBefore, b.highBefore]);
  return { ...(first ? a : b), since: earlier(a.since, b.since), highBefore };
}

/** A stop that is set now trails from the last price. `quote` must be up to date. */
export function startingPeak(quote: Quote, since: string): Peak | undefined {
  const { price, high, time: at } = quote;
  const prevClose = quote.prevClose || undefined;
  const stamped = Date.parse(at);
  if (!isOfItsDay(quote)) {
    const lastClose = beijingIso(previousTradingDay(stamped) + MARKET_CLOSES);
    return hasTraded(quote) ? { since, price, at: lastClose } : undefined;
  }
  if (hasTradedToday(quote, stamped))
    return { since, price, at, prevClose, highBefore: high ? Math.max(high, price) : undefined };
  return prevClose ? { since, price: prevClose, at, prevClose, highBefore: 0 } : undefined;
}

/** An earlier day's peak on today's scale, or a higher high that the rest of its day made. */
function carriedOver(peak: Peak, stock: StockId, history: History, today: string): number {
  const { price, prevClose, highBefore = Infinity } = peak;
  const date = beijingDate(Date.parse(peak.at));
  const factor = factorSince(prevClose ? { date, prevClose } : undefined, stock, history, today);
  const high = history.bars.on(date)?.high ?? 0;
  // Adjusted prices are rounded, so the same high can come out a tick higher.
  const slack = fromMills(tickMills(stock)) * (factor === 1 ? 0.5 : 1.5);
  return Math.max(price * factor, high > highBefore * factor + slack ? high : 0);
}

/** The highest trade that the bars show to have come after `since`. Of its own day, that is the close. */
function highestBar({ bars }: History, since: number): number {
  const date = beijingDate(since);
  const own = since < instantOn(date, MORNING_OPENS) ? undefined : bars.on(date);
  const highs = bars.column('high').subarray(bars.countBefore(date) + (own ? 1 : 0));
  return Math.max(own && since < instantOn(date, MARKET_CLOSES) ? own.close : 0, ...highs);
}

export interface PeakEvidence {
  since: string;
  /** What was found earlier, here or elsewhere. */
  known: readonly Peak[];
  quote: Quote;
  /** The quote's market time. */
  time: number;
  history: History | undefined;
}

/** The highest trade since `since`, on the quote's price scale. Its price is 0 if there was none. */
export function peakFrom({ since, known, quote, time, history }: PeakEvidence): Peak {
  const from = Date.parse(since);
  const today = dayNumber(time);
  const ofToday = known.filter((peak) => dayOf(peak) === today);
  const older = known.filter((peak) => dayOf(peak) < today);
  const prices = ofToday.map(({ price }) => price);
  if (history?.bars.length) {
    const date = beijingDate(time);
    prices.push(...older.map((peak) => carriedOver(peak, quote, history, date)));
    if (dayNumber(from) < today) prices.push(highestBar(history, from));
  } else {
    // Without bars nothing can be scaled, and the latest is the likeliest to be on today's scale.
    const latest = known.reduce<Peak | undefined>(mergePeaks, undefined);
    prices.push(latest?.price ?? 0);
  }
  if (from < previousTradingDay(time) + MARKET_CLOSES) prices.push(quote.prevClose ?? 0);

  const { price, high = 0 } = hasTradedToday(quote, time) ? quote : { price: 0 };
  const highBefore =
    from < startOfDay(time) + MORNING_OPENS
      ? 0
      : (least(ofToday.map((peak) => peak.highBefore)) ?? (high || undefined));
  prices.push(price, high > (highBefore ?? Infinity) ? high : 0);
  return {
    since,
    price: roundToTick(quote, Math.max(...prices)),
    at: beijingIso(time),
    prevClose: quote.prevClose || undefined,
    highBefore,
  };
}
