import { beijingDate, previousTradingDay } from '@stock-voice-alert/core/calendar';
import type { StockKey } from '@stock-voice-alert/core/model';
import type { MarketTime } from '../marketTime';
import type { BarStore } from './barStore';

const DAYS = 5;

/**
 * Each stock's mean volume over the last five trading days, for the volume ratio. Reading a whole
 * market's bars takes seconds, so only a few are read in each pass of the event loop.
 */
export class AverageVolumes {
  private readonly known = new Map<StockKey, { revision: number; date: string; volume?: number }>();
  private readonly pending = new Set<StockKey>();
  private reads = 0;

  constructor(
    private readonly bars: BarStore,
    private readonly clock: MarketTime,
    private readonly readsPerPass: number,
    private readonly onError: (error: unknown) => void,
  ) {}

  /** Undefined if the bars do not reach yesterday, or have yet to be read. */
  of(key: StockKey): number | undefined {
    const known = this.known.get(key);
    if (known?.revision === this.bars.revision(key)) return known.volume;
    if (this.reads < this.readsPerPass) return this.read(key);
    this.pending.add(key);
    return known?.date === this.clock.today() ? known.volume : undefined;
  }

  private read(key: StockKey): number | undefined {
    if (this.reads++ === 0) setImmediate(() => this.nextPass());
    this.pending.delete(key);
    const date = this.clock.today();
    const entry = {
      revision: this.bars.revision(key),
      date,
      volume: undefined as number | undefined,
    };
    this.known.set(key, entry);
    try {
      const yesterday = beijingDate(previousTradingDay(this.clock.now(), this.clock.amendments));
      const bars = this.bars.recent(key);
      const past = bars.column('volume').subarray(0, bars.countBefore(date));
      const days = past.filter((volume) => volume > 0).slice(-DAYS);
      if (days.length === DAYS && (bars.at(past.length - 1)?.date ?? '') >= yesterday) {
        entry.volume = days.reduce((sum, volume) => sum + volume) / DAYS;
      }
    } catch (error) {
      // A file that cannot be opened must not keep the price from its listeners.
      this.onError(error);
    }
    return entry.volume;
  }

  private nextPass(): void {
    this.reads = 0;
    for (const key of this.pending) {
      if (this.reads >= this.readsPerPass) return;
      this.read(key);
    }
  }
}
