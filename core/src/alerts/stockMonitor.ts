import { AUCTION_OPENS, beijingDate, parseInstant, timeOfDay } from '../calendar';
import { isOfToday, isTradeOfToday, keyOf } from '../market';
import type { Alert, AlertChange, StockKey } from '../model';
import { watchOf, type AlertState, type StoredAlertState, type Watch } from './alertState';
import { boundsOf, type LoadedContext } from './bounds';
import { emptyEvaluation, evaluateAlert, type Evaluation, type QuoteContext } from './evaluate';
import { reviewAfterAdjustment } from './exDividend';
import { appliesTo, isPriceLevel, ruleOf, withChanges } from './rule';
import type { Bounds } from './types';

/** Alerts' states by their ids. */
export type SavedStates = Iterable<readonly [string, StoredAlertState]>;

/**
 * The life cycle of one user's alerts on one stock, for the app and the server alike: when each
 * fires, and when it is armed again. Whether a firing still has to be told is decided in `delivery.ts`.
 */
export class StockMonitor {
  private constructor(
    readonly key: StockKey,
    private watches: readonly Watch[],
  ) {}

  /** One for each stock that has an active alert. */
  static allOf(alerts: readonly Alert[], saved: SavedStates): StockMonitor[] {
    const states = new Map(saved);
    const byStock = new Map<StockKey, Watch[]>();
    for (const alert of alerts) {
      if (alert.state !== 'ACTIVE') continue;
      const others = byStock.get(keyOf(alert)) ?? [];
      byStock.set(keyOf(alert), others.concat(watchOf(alert, states.get(alert.id))));
    }
    return [...byStock].map(([key, watches]) => new StockMonitor(key, watches));
  }

  get isActive(): boolean {
    return this.watches.length > 0;
  }

  activeAlerts(): Alert[] {
    return this.watches.map(({ alert }) => alert);
  }

  snapshot(): [string, AlertState][] {
    return this.watches.map(({ alert, state }) => [alert.id, { ...state }]);
  }

  onQuote(context: QuoteContext): Evaluation {
    const evaluation = emptyEvaluation();
    const { quote, now, feed } = context;
    const traded = isTradeOfToday(quote, now);
    if (!traded && !isOfToday(quote, now)) return evaluation;

    const here = this.watches.filter(({ alert }) => appliesTo(alert, feed));
    const paused = review(here, context, evaluation);
    const time = Math.min(parseInstant(quote.time), now);
    for (const watch of traded ? here : [])
      if (!paused.includes(watch.alert)) evaluateAlert(watch, context, time, evaluation);
    if (evaluation.changes.length > 0) this.apply(evaluation.changes);
    return evaluation;
  }

  /** What a later quote of the day must reach to change anything, after `onQuote` on this one. */
  boundsAfter(context: LoadedContext): Bounds[] {
    return this.watches.map((watch) => boundsOf(watch, context));
  }

  /** The quotes up to `time` were left out, because they were within its bounds. */
  skippedUntil(time: number): void {
    for (const { state } of this.watches) if (time > state.evaluatedAt) state.evaluatedAt = time;
  }

  private apply(changes: readonly AlertChange[]): void {
    for (const watch of this.watches) watch.alert = withChanges(watch.alert, changes);
    this.watches = this.watches.filter(({ alert }) => alert.state === 'ACTIVE');
  }
}

/** Looks for an ex-dividend day, and returns the alerts that it paused. */
function review(
  watches: readonly Watch[],
  { quote, now, levels }: QuoteContext,
  evaluation: Evaluation,
): Alert[] {
  const { code, market, prevClose } = quote;
  // Before the auction a feed may still carry yesterday's previous close.
  if (!levels || levels === 'loading' || !prevClose || timeOfDay(now) < AUCTION_OPENS) return [];
  if (!watches.some(({ alert }) => isPriceLevel(alert.type))) return [];
  const basis = { date: beijingDate(now), prevClose };
  const alerts = watches.map(({ alert }) => alert);
  const found = reviewAfterAdjustment(alerts, prevClose, levels.history, basis.date);
  if (!found) return [];
  for (const alert of found.alerts)
    evaluation.changes.push({
      id: alert.id,
      basis,
      ...(found.crossed.includes(alert) && { state: 'PAUSED' }),
    });
  const id = `EX_DIVIDEND:${keyOf(quote)}:${basis.date}:${found.alerts[0]?.id}`;
  evaluation.adjustment = { id, code, market, time: now, paused: found.crossed.map(ruleOf) };
  evaluation.mustSave = true;
  return found.crossed;
}
