import { dayNumber, SECOND, startOfDay } from '../calendar';
import type { Quote, ServedQuote, StockKey } from '../model';
import { isShare } from './instruments';
import { isNewListing } from './names';
import { isBeyondAnyLimit } from './previousClose';

export const BELIEVED_AFTER = 10 * SECOND;

/** `impossible` is never believed. `doubted` will be, if the stock's quotes stay there. */
export type Disbelief = 'impossible' | 'doubted';

type Print = Quote & Pick<ServedQuote, 'noLimitSince'>;

interface Excursion {
  day: number;
  /** When the price left the range, by the feed's stamp and by the clock. */
  since: { stamp: number; now: number } | undefined;
  /** When a price beyond the range was first believed. From then the high and low may lie there too. */
  believedAt: number | undefined;
  /** What lay beyond the range when the price had come back without being believed. */
  misprints: (number | undefined)[];
}

/** Keeps a misprint, such as a price ten times too high, from listeners and their alerts. */
export class PrintFilter {
  private readonly excursions = new Map<StockKey, Excursion>();

  /**
   * The quote to go by, or why there is none. One that is believed although it is beyond any limit
   * is marked `noLimitSince`, so that the app does not wait again for what the server has waited for.
   */
  check<Q extends Print>(key: StockKey, quote: Q, now: number, name = quote.name): Q | Disbelief {
    const { price, open, high, low, prevClose } = quote;
    if (!prevClose || !price || quote.noLimitSince) return quote;
    const isBeyond = (value: number | undefined) => isBeyondAnyLimit(value, prevClose);
    const last = this.excursions.get(key);
    if (last && !isBeyond(price)) last.since = undefined;
    if (!(isBeyond(price) || isBeyond(high) || isBeyond(low) || isBeyond(open))) return quote;

    const mayHaveNoLimit = isShare(quote);
    const stamp = Date.parse(quote.time);
    const day = dayNumber(stamp);
    if (mayHaveNoLimit && isNewListing(name ?? '')) {
      return { ...quote, noLimitSince: startOfDay(stamp) };
    }
    const excursion: Excursion =
      last?.day === day ? last : { day, since: undefined, believedAt: undefined, misprints: [] };
    this.excursions.set(key, excursion);
    if (isBeyond(price)) {
      if (!mayHaveNoLimit) return 'impossible';
      const since = (excursion.since ??= { stamp, now });
      if (Math.max(stamp - since.stamp, now - since.now) < BELIEVED_AFTER) return 'doubted';
      excursion.believedAt ??= stamp;
    }
    if (!excursion.believedAt) excursion.misprints = [open, high, low].filter(isBeyond);
    // A misprint lives on in the day's range, where it would count as a level that was touched.
    const believable = (value: number | undefined) =>
      excursion.misprints.includes(value) ? undefined : value;
    const range = { open: believable(open), high: believable(high), low: believable(low) };
    return { ...quote, ...range, noLimitSince: excursion.believedAt };
  }
}
