import {
  GAUGES,
  type Gauge,
  type QuoteContext,
  type StockMonitor,
} from '@stock-voice-alert/core/alerts';
import { parseInstant } from '@stock-voice-alert/core/calendar';
import type { DayLevels } from '@stock-voice-alert/core/indicators';
import { isTradeOfToday } from '@stock-voice-alert/core/market';
import type { Quote } from '@stock-voice-alert/core/model';

const NAMES = Object.keys(GAUGES) as Gauge[];
const READINGS = NAMES.map((gauge) => GAUGES[gauge]);
const COLUMN_OF = new Map<string, number>(NAMES.map((gauge, column) => [gauge, column]));

/** A gauge at which a quote may have reached some user's bound. */
interface Reached {
  column: number;
  value: number;
  bounds: readonly number[];
}

function isWithin(reached: readonly Reached[], index: number): boolean {
  for (const { value, bounds } of reached) if (!(value < (bounds[index] as number))) return false;
  return true;
}

const leastOf = (bounds: readonly number[]) =>
  bounds.reduce((least, bound) => Math.min(least, bound), Infinity);

type Loaded = QuoteContext & { levels: DayLevels };

export interface MonitoredUser {
  userId: string;
  monitor: StockMonitor;
}

/**
 * The users with an alert on one stock, and the bounds within which nothing can happen to each.
 * Nearly every quote is within them all, and is skipped after a few comparisons.
 */
export class LevelIndex {
  readonly users: MonitoredUser[] = [];
  /** For each gauge that any of them is bound by, each user's bound. */
  private readonly columns: (number[] | undefined)[] = NAMES.map(() => undefined);
  /** For each gauge, a value that no user's bound is below. */
  private readonly tightest = NAMES.map(() => Infinity);
  /** The users from this place on have yet to be evaluated with the bars, and so have no bounds. */
  private bounded = 0;
  private levels: DayLevels | 'loading' | undefined;
  private lastTradeAt = 0;

  add(user: MonitoredUser): void {
    this.users.push(user);
    for (const bounds of this.columns) bounds?.push(Infinity);
  }

  delete(user: MonitoredUser): void {
    const index = this.users.indexOf(user);
    this.catchUp(user, index);
    this.users.splice(index, 1);
    for (const bounds of this.columns) bounds?.splice(index, 1);
    if (index < this.bounded) this.bounded--;
  }

  /** Calls `evaluate` for each user whose alerts the quote may change. */
  forEachCandidate(
    context: QuoteContext & { levels: DayLevels | 'loading' },
    evaluate: (user: MonitoredUser) => void,
  ): void {
    const { users, tightest } = this;
    const { quote, now, levels } = context;
    const holding = levels === this.levels ? this.bounded : 0;
    const reached = this.reachedBy(quote);
    for (let index = reached.length > 0 ? 0 : holding; index < users.length; index++) {
      if (index < holding && isWithin(reached, index)) continue;
      const user = users[index] as MonitoredUser;
      this.catchUp(user, index);
      evaluate(user);
      if (levels !== 'loading') this.setBounds(index, user, context as Loaded);
    }
    for (const { column, bounds } of reached) tightest[column] = leastOf(bounds);
    this.levels = levels;
    this.bounded = levels === 'loading' ? 0 : users.length;
    if (isTradeOfToday(quote, now)) this.lastTradeAt = Math.min(parseInstant(quote.time), now);
  }

  private reachedBy(quote: Quote): Reached[] {
    const reached: Reached[] = [];
    READINGS.forEach((read, column) => {
      const bounds = this.columns[column];
      if (!bounds) return;
      const value = read(quote) ?? -Number.MAX_VALUE;
      if (!(value < (this.tightest[column] as number))) reached.push({ column, value, bounds });
    });
    return reached;
  }

  private setBounds(index: number, { monitor }: MonitoredUser, context: Loaded): void {
    const { columns, tightest, users } = this;
    for (const bounds of columns) if (bounds) bounds[index] = Infinity;
    for (const own of monitor.boundsAfter(context)) {
      for (const gauge in own) {
        const column = COLUMN_OF.get(gauge) as number;
        const bounds = (columns[column] ??= users.map(() => Infinity));
        const bound = Math.min(bounds[index] as number, own[gauge as Gauge] ?? Infinity);
        bounds[index] = bound;
        tightest[column] = Math.min(tightest[column] as number, bound);
      }
    }
  }

  private catchUp({ monitor }: MonitoredUser, index: number): void {
    if (index < this.bounded) monitor.skippedUntil(this.lastTradeAt);
  }
}
