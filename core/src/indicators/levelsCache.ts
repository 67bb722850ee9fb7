import { keyOf, type BarSeries } from '../market';
import type { Bar, CalendarAmendments, Quote, StockKey } from '../model';
import { DayLevels } from './dayLevels';

export interface BarsSource {
  /** Any value that changes whenever the stock's bars do. */
  revision(key: StockKey): unknown;
  /** Oldest first. */
  of(key: StockKey): BarSeries | readonly Bar[];
}

/** Keeps each stock's levels until its day, its previous close or its bars change. */
export class LevelsCache {
  private readonly byStock = new Map<StockKey, { revision: unknown; levels: DayLevels }>();

  constructor(private readonly bars: BarsSource) {}

  levelsFor(quote: Quote, amendments?: CalendarAmendments, key = keyOf(quote)): DayLevels {
    const revision = this.bars.revision(key);
    const cached = this.byStock.get(key);
    if (cached && cached.revision === revision && cached.levels.fits(quote)) return cached.levels;
    const levels = new DayLevels(quote, this.bars.of(key), amendments);
    this.byStock.set(key, { revision, levels });
    return levels;
  }

  delete(key: StockKey): void {
    this.byStock.delete(key);
  }
}
