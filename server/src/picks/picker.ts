import { setImmediate as yieldToEventLoop } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import {
  beijingDate,
  beijingIso,
  MARKET_CLOSES,
  MINUTE,
  previousTradingDay,
  timeOfDay,
} from '@stock-voice-alert/core/calendar';
import { historyBefore, keyOf } from '@stock-voice-alert/core/market';
import type { LatePick, Quote, StockKey } from '@stock-voice-alert/core/model';
import { PICKING } from '@stock-voice-alert/core/picks';
import type { MarketState } from '../market/marketState';
import { followUpFromBars, followUpFromQuote } from './followUp';
import type { StoredPick, PickStore } from './pickStore';
import { qualifies, scorePick, CRITERIA } from './screener';

export const SCREEN_EVERY = MINUTE;
/** An older quote is no price to pick at. */
const FRESH_FOR = 2 * MINUTE;
const LOOK_AHEAD = 20 * MINUTE;
const SHANGHAI_COMPOSITE = 'SH000001';

const bestFirst = (a: LatePick, b: LatePick) => b.score - a.score || a.id.localeCompare(b.id);

/** Makes a market's picks and follows them into the next day. */
export class Picker {
  private lastScreening: number | undefined;
  private lookedAheadAt = -Infinity;

  constructor(
    private readonly market: MarketState,
    private readonly store: PickStore,
  ) {}

  of(date: string): LatePick[] {
    const { bars, clock } = this.market;
    return this.store
      .read(date)
      .filter((pick) => Date.parse(pick.time) <= clock.now())
      .map((pick) =>
        pick.settled ? pick : followUpFromBars(pick, bars.of(keyOf(pick)), clock.amendments),
      )
      .sort(bestFirst);
  }

  /** Continuous trading ends when the picking time does. */
  isDue(): boolean {
    const { clock } = this.market;
    return timeOfDay(clock.now()) >= PICKING.from && clock.phase() === 'continuous';
  }

  /** Once a minute, from a while before the picking time: the stocks whose bars should be at hand. */
  likelyCandidates(): StockKey[] {
    const now = this.market.clock.now();
    const isNear = timeOfDay(now) >= PICKING.from - LOOK_AHEAD && timeOfDay(now) < MARKET_CLOSES;
    if (!isNear || now - this.lookedAheadAt < SCREEN_EVERY) return [];
    this.lookedAheadAt = now;
    return this.market.quotes().filter(qualifies).map(keyOf);
  }

  /** Once in each minute of the picking time, adds the best newcomers while there is room. */
  async screen(): Promise<void> {
    const { market, store } = this;
    const now = market.clock.now();
    const date = beijingDate(now);
    const screening = Math.floor(now / SCREEN_EVERY);
    if (!this.isDue() || screening === this.lastScreening) return;
    this.lastScreening = screening;
    if (store.read(date).length >= CRITERIA.maxPicks) return;

    const isFresh = (quote: Quote) => now - Date.parse(quote.time) <= FRESH_FOR;
    const index = market.quote(SHANGHAI_COMPOSITE);
    const indexPct = index && isFresh(index) ? index.changePct : undefined;
    const candidates: StoredPick[] = [];
    for (const quote of market.quotes().filter((quote) => qualifies(quote) && isFresh(quote))) {
      // Each candidate's bars may come from disk.
      await yieldToEventLoop();
      const { code, market: exchange, name = code, price, prevClose } = quote;
      const key = keyOf(quote);
      const bars = [...historyBefore(quote, market.bars.of(key), market.clock.amendments).bars];
      candidates.push({
        id: `${date}-${key}`,
        date,
        time: beijingIso(now),
        code,
        market: exchange,
        name,
        pickPrice: price,
        prevClose: prevClose || undefined,
        ...scorePick({ quote, bars, indexPct }),
      });
    }
    const stored = store.read(date);
    const newcomers = candidates
      .filter(({ id }) => !stored.some((pick) => pick.id === id))
      .sort(bestFirst)
      .slice(0, Math.max(CRITERIA.maxPicks - stored.length, 0));
    if (newcomers.length > 0) await store.write(date, [...stored, ...newcomers]);
  }

  /** Brings the previous trading day's picks up to the latest quotes. */
  async follow(): Promise<void> {
    const { market, store } = this;
    const { amendments } = market.clock;
    const date = beijingDate(previousTradingDay(market.clock.now(), amendments));
    const stored = store.read(date);
    const followed = stored.map((pick) => {
      const quote = market.quote(keyOf(pick));
      return quote ? followUpFromQuote(pick, quote, market.bars.of(keyOf(pick)), amendments) : pick;
    });
    if (!isDeepStrictEqual(followed, stored)) await store.write(date, followed);
  }
}
