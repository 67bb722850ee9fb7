import { AUCTION_OPENS, beijingDate, parseInstant, timeOfDay } from '../calendar';
import { isOfToday, isTradeOfToday, keyOf } from '../market';
import type { Alert, AlertChange, StockKey } from '../model';
import { watchOf, type AlertState, type StoredAlertState, type Watch } from './alertState';
import { boundsOf, type LoadedContext } from './bounds';
import { evaluateAlert, type Evaluation, type QuoteContext } from './evaluate';
import { reviewAfterAdjustment } from './exDividend';
import { appliesTo, isPriceLevel, ruleOf, withChanges } from './rule';
import type { Bounds } from './types';

/**
 * The life cycle of one user's alerts, for the app and the server alike: when each fires, and when
 * it is armed again. Whether a firing still has to be told is decided in `delivery.ts`.
 */
export class AlertMonitor {
  private byStock = new Map<StockKey, Watch[]>();

  constructor(alerts: readonly Alert[], saved: Iterable<readonly [string, StoredAlertState]> = []) {
    this.watch(alerts, new Map(saved));
  }

  /** A firing elsewhere arrives this way too, as an alert's `lastTriggeredAt`. */
  setAlerts(alerts: readonly Alert[]): void {
    this.watch(alerts, new Map(this.snapshot()));
  }

  /** The stocks that have an active alert. */
  stocks(): StockKey[] {
    return [...this.byStock.keys()];
  }

  /** The stock's active alerts. */
  alertsOn(key: StockKey): Alert[] {
    return this.byStock.get(key)?.map(({ alert }) => alert) ?? [];
  }

  /** The states by alert id, for the constructor. */
  snapshot(): [string, AlertState][] {
    return [...this.byStock.values()].flat().map(({ alert, state }) => [alert.id, { ...state }]);
  }

  onQuote(key: StockKey, context: QuoteContext): Evaluation {
    const evaluation: Evaluation = { triggers: [], changes: [], mustSave: false };
    const { quote, now, feed } = context;
    const watches = this.byStock.get(key);
    if (!watches) return evaluation;
    const traded = isTradeOfToday(quote, now);
    if (!traded && !isOfToday(quote, now)) return evaluation;

    const here = watches.filter(({ alert }) => appliesTo(alert, feed));
    const paused = review(here, context, evaluation);
    const time = Math.min(parseInstant(quote.time), now);
    for (const watch of traded ? here : [])
      if (!paused.includes(watch.alert)) evaluateAlert(watch, context, time, evaluation);
    if (evaluation.changes.length > 0) this.apply(key, watches, evaluation.changes);
    return evaluation;
  }

  /** What a later quote of the day must reach to change anything, after `onQuote` on this one. */
  boundsAfter(key: StockKey, context: LoadedContext): Bounds[] {
    return (this.byStock.get(key) ?? []).map((watch) => boundsOf(watch, context));
  }

  /** The stock's quotes up to `time` were left out, because they were within its bounds. */
  skippedUntil(key: StockKey, time: number): void {
    for (const { state } of this.byStock.get(key) ?? [])
      state.evaluatedAt = Math.max(state.evaluatedAt, time);
  }

  private watch(alerts: readonly Alert[], states: ReadonlyMap<string, StoredAlertState>): void {
    this.byStock = new Map();
    for (const alert of alerts) {
      if (alert.state !== 'ACTIVE') continue;
      const others = this.byStock.get(keyOf(alert)) ?? [];
      this.byStock.set(keyOf(alert), others.concat(watchOf(alert, states.get(alert.id))));
    }
  }

  private apply(key: StockKey, watches: readonly Watch[], changes: readonly AlertChange[]): void {
    for (const watch of watches) watch.alert = withChanges(watch.alert, changes);
    const active = watches.filter(({ alert }) => alert.state === 'ACTIVE');
    if (active.length > 0) this.byStock.set(key, active);
    else this.byStock.delete(key);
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
