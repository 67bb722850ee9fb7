import {
  alertEventOf,
  appliesTo,
  StockMonitor,
  type AlertEvent,
  type StoredAlertState,
} from '@stock-voice-alert/core/alerts';
import type { Alert, AlertChange, StockKey } from '@stock-voice-alert/core/model';
import { setImmediate as yieldToEventLoop } from 'node:timers/promises';
import type { MarketState } from '../market/marketState';
import { LevelIndex, type MonitoredUser } from './levelIndex';
import type { QueuedQuote } from './quoteBacklog';

/** Each takes about half a millisecond, so a whole market's would keep every alert waiting for seconds. */
const READS_AT_A_TIME = 50;
/** Evaluation yields after this long. Every other job then takes a turn, so short slices make alerts late. */
const SLICE_MS = 50;

/** What one quote did to one user's alerts. */
export interface AlertUpdate {
  userId: string;
  /** As they were before the quote. */
  alerts: Alert[];
  changes: AlertChange[];
  events: AlertEvent[];
}

const isActive = ({ monitor }: MonitoredUser) => monitor.isActive;

/** Every signed-in user's monitors, in memory and by stock. */
export class AlertEvaluator {
  /** The users whose alert states changed in a way that must survive a restart. */
  readonly unsaved = new Set<string>();

  /** Some stocks' bars have yet to be read, so `evaluateAll` has work even without quotes. */
  hasBarsToRead = false;

  private readonly byUser = new Map<string, MonitoredUser[]>();
  private readonly byStock = new Map<StockKey, LevelIndex>();
  /** The latest quote of each stock that was evaluated without its bars. */
  private readonly awaitingBars = new Map<StockKey, QueuedQuote>();
  private readsLeft = READS_AT_A_TIME;
  /** The bars' revision at which every stock with an alert had them read. */
  private allReadAt: number | undefined;

  constructor(private readonly market: MarketState) {}

  /** Replaces a user's alerts. `saved` holds their states from storage. */
  setAlerts(
    userId: string,
    all: readonly Alert[],
    saved?: Iterable<[string, StoredAlertState]>,
  ): void {
    for (const user of this.byUser.get(userId) ?? []) {
      this.byStock.get(user.monitor.key)?.delete(user);
    }
    const alerts = all.filter((alert) => appliesTo(alert, this.market.clock.feed));
    const monitors = StockMonitor.allOf(alerts, saved ?? this.statesOf(userId));
    const indexed = monitors.map((monitor) => ({ userId, monitor }));
    for (const user of indexed) {
      const { key } = user.monitor;
      const levelIndex = this.byStock.get(key) ?? new LevelIndex();
      this.byStock.set(key, levelIndex);
      levelIndex.add(user);
      if (!this.market.bars.holdsRecent(key)) this.allReadAt = undefined;
    }
    if (indexed.length > 0) this.byUser.set(userId, indexed);
    else this.byUser.delete(userId);
    if (!saved) this.unsaved.add(userId);
  }

  /** The stocks that have an active alert. */
  stocks(): StockKey[] {
    return [...this.byStock].flatMap(([key, { users }]) => (users.some(isActive) ? key : []));
  }

  /** The users who have an active alert. */
  users(): string[] {
    return [...this.byUser].flatMap(([userId, indexed]) => (indexed.some(isActive) ? userId : []));
  }

  statesOf(userId: string): [string, StoredAlertState][] {
    return this.byUser.get(userId)?.flatMap(({ monitor }) => monitor.snapshot()) ?? [];
  }

  /** Evaluates a new quote, and adds an update for each user whose alerts it changed. */
  evaluate(queued: QueuedQuote, now: number, updates: AlertUpdate[]): void {
    const { key, quote, receivedAt } = queued;
    const levelIndex = this.byStock.get(key);
    const { bars, levels, clock } = this.market;
    const { feed, amendments } = clock;
    this.awaitingBars.delete(key);
    if (!levelIndex?.users.length) return;
    const hasBars = bars.holdsRecent(key) || this.readsLeft-- > 0;
    if (!hasBars) this.awaitingBars.set(key, queued);
    const context = {
      quote,
      now,
      receivedAt,
      feed,
      levels: hasBars ? levels.levelsFor(quote, amendments, key) : ('loading' as const),
    };
    levelIndex.forEachCandidate(context, ({ userId, monitor }) => {
      const alerts = monitor.activeAlerts();
      const { triggers, adjustment, changes, mustSave } = monitor.onQuote(context);
      if (mustSave) this.unsaved.add(userId);
      if (changes.length === 0) return;
      const name = quote.name ?? this.market.stocks.get(key)?.name ?? quote.code;
      const occurrences = [...(adjustment ? [adjustment] : []), ...triggers];
      const events = occurrences.map((what) => alertEventOf(what, { name, quote, feed }));
      updates.push({ userId, alerts, changes, events });
    });
  }

  /** Evaluates the quotes, in slices between other work, and then reads some more bars. */
  async evaluateAll(quotes: readonly QueuedQuote[]): Promise<AlertUpdate[]> {
    const updates: AlertUpdate[] = [];
    const now = this.market.clock.now();
    let sliceEnd = performance.now() + SLICE_MS;
    for (const quote of quotes) {
      if (performance.now() > sliceEnd) {
        await yieldToEventLoop();
        sliceEnd = performance.now() + SLICE_MS;
      }
      this.evaluate(quote, now, updates);
    }
    if (this.hasBarsToRead) await yieldToEventLoop();
    this.hasBarsToRead = this.readBars(now, updates);
    return updates;
  }

  /** First for the quotes that wait for them, and then ahead of the next. Returns whether any are left. */
  private readBars(now: number, updates: AlertUpdate[]): boolean {
    const { bars } = this.market;
    this.readsLeft = READS_AT_A_TIME;
    if (this.awaitingBars.size === 0 && this.allReadAt === bars.latestRevision) return false;
    for (const queued of [...this.awaitingBars.values()].slice(0, READS_AT_A_TIME)) {
      this.evaluate(queued, now, updates);
    }
    let areLeft = this.awaitingBars.size > 0;
    for (const [key, { users }] of areLeft ? [] : this.byStock) {
      if (users.length === 0 || bars.holdsRecent(key)) continue;
      if ((areLeft = this.readsLeft-- <= 0)) break;
      bars.recent(key);
    }
    this.readsLeft = READS_AT_A_TIME;
    this.allReadAt = areLeft ? undefined : bars.latestRevision;
    return areLeft;
  }
}
