import type { Alert, StockKey } from '../model';
import type { AlertState } from './alertState';
import { emptyEvaluation, type Evaluation, type QuoteContext } from './evaluate';
import { StockMonitor, type SavedStates } from './stockMonitor';

/** All of one user's alerts, by stock. */
export class AlertMonitor {
  private byStock = new Map<StockKey, StockMonitor>();

  constructor(alerts: readonly Alert[], saved: SavedStates = []) {
    this.setAlerts(alerts, saved);
  }

  /** A firing elsewhere arrives this way too, as an alert's `lastTriggeredAt`. */
  setAlerts(alerts: readonly Alert[], saved: SavedStates = this.snapshot()): void {
    this.byStock = new Map(StockMonitor.allOf(alerts, saved).map((each) => [each.key, each]));
  }

  /** The stocks that have an active alert. */
  stocks(): StockKey[] {
    return [...this.byStock.keys()];
  }

  /** The stock's active alerts. */
  alertsOn(key: StockKey): Alert[] {
    return this.byStock.get(key)?.activeAlerts() ?? [];
  }

  /** The states by alert id, for the constructor. */
  snapshot(): [string, AlertState][] {
    return [...this.byStock.values()].flatMap((monitor) => monitor.snapshot());
  }

  onQuote(key: StockKey, context: QuoteContext): Evaluation {
    const monitor = this.byStock.get(key);
    if (!monitor) return emptyEvaluation();
    const evaluation = monitor.onQuote(context);
    if (!monitor.isActive) this.byStock.delete(key);
    return evaluation;
  }
}
