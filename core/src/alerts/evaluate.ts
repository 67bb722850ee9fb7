import { beijingDate, beijingIso, dayNumber, MARKET_CLOSES, startOfDay } from '../calendar';
import type { DayLevels } from '../indicators';
import type { AlertChange, FeedKind, Quote } from '../model';
import {
  forgetTheFuture,
  lastFiring,
  openDay,
  takeInFiringElsewhere,
  type AlertState,
  type Trade,
  type Watch,
} from './alertState';
import { conditionOf, isUnknown, matchCondition } from './conditions';
import { mayBeAdjustedAcross } from './exDividend';
import { widened } from './priceRange';
import { REPEAT_RULES } from './repeats';
import { ruleOf } from './rule';
import { followTrail, trailsFromEarlierDay } from './trail';
import type { ExDividendNotice, Trigger } from './trigger';
import { DESCRIPTORS } from './types';

export interface QuoteContext {
  quote: Quote;
  /** Market time. */
  now: number;
  /** When the quote came, if it has waited since. An alert that was set meanwhile is not evaluated on it. */
  receivedAt?: number;
  feed: FeedKind;
  /** `loading` while the bars are on their way, and undefined when there are none to be had. */
  levels: DayLevels | 'loading' | undefined;
}

export interface Evaluation {
  triggers: Trigger[];
  adjustment?: ExDividendNotice;
  /** The monitor has made these to its own copies of the alerts. */
  changes: AlertChange[];
  /**
   * The states changed in a way that must survive a restart. A high or low that moved without
   * meeting a level need not: evaluating it again gives the same answer.
   */
  mustSave: boolean;
}

export const emptyEvaluation = (): Evaluation => ({ triggers: [], changes: [], mustSave: false });

function isForThisQuote(
  { setAt, evaluatedAt }: AlertState,
  context: QuoteContext,
  time: number,
): boolean {
  const { now, receivedAt = now } = context;
  const close = startOfDay(now) + MARKET_CLOSES;
  const isForTomorrow = now >= close && setAt >= close;
  return time >= evaluatedAt && !isForTomorrow && !(receivedAt < setAt && setAt <= now);
}

/** Nearly every trade is below the peak, and brings nothing else that the last one did not. */
function leavesPeak(
  { state: { trail }, followed }: Watch,
  { quote, time, levels }: Trade,
): boolean {
  if (!trail || !followed || time >= (trail.shareAt ?? Infinity)) return false;
  return (
    quote.price <= trail.peak.price &&
    quote.high === followed.high &&
    quote.prevClose === followed.prevClose &&
    levels === followed.levels &&
    dayNumber(time) === dayNumber(followed.time)
  );
}

function followPeak(watch: Watch, trade: Trade, evaluation: Evaluation): void {
  const { alert, state } = watch;
  const { quote, time, levels } = trade;
  // A shared peak that is newer than this quote has yet to be taken in.
  const isBehind = alert.peak && Date.parse(alert.peak.at) > time;
  watch.followed = isBehind
    ? undefined
    : { high: quote.high, prevClose: quote.prevClose, time, levels };
  const { trail, share, mustSave } = followTrail(alert, state.trail, quote, time, levels?.history);
  state.trail = trail;
  if (share) evaluation.changes.push({ id: alert.id, peak: trail.peak });
  if (mustSave) evaluation.mustSave = true;
}

/** Takes one trade past one alert, and adds what came of it to `evaluation`. */
export function evaluateAlert(
  watch: Watch,
  context: QuoteContext,
  time: number,
  evaluation: Evaluation,
): void {
  const { quote, now } = context;
  const loading = context.levels === 'loading';
  const levels = context.levels === 'loading' ? undefined : context.levels;
  const trade = { quote, time, levels };
  forgetTheFuture(watch, now);
  const { alert, state } = watch;
  if (!isForThisQuote(state, context, time)) return;
  const { trails } = DESCRIPTORS[alert.type];
  // Only the bars show the days that were missed, and whether prices have been adjusted since.
  if (trails && loading && trailsFromEarlierDay(alert, state.trail, time)) return;
  const { readySince, stateAfter } = REPEAT_RULES[alert.repeat];
  const firedAt = lastFiring(watch, now);
  if (takeInFiringElsewhere(watch, time)) evaluation.mustSave = true;
  if (state.seen?.day !== dayNumber(now)) {
    openDay(watch, trade, Math.max(state.setAt, stateAfter ? firedAt : 0));
    evaluation.mustSave = true;
  }

  // While an alert waits, what it has seen stands still, so a touch meanwhile is not lost.
  if (loading && mayBeAdjustedAcross(alert, quote.prevClose, beijingDate(now))) return;
  if (trails && !leavesPeak(watch, trade)) followPeak(watch, trade, evaluation);
  const condition = conditionOf(alert, quote, levels, {
    peak: state.trail?.peak.price,
    seen: state.seen,
  });
  if (typeof condition === 'string' || isUnknown(alert, condition, quote)) return;
  const { armed, evaluatedAt, seen } = state;
  const match = matchCondition(alert, condition, quote, seen);
  state.seen = widened(seen, quote, dayNumber(now));
  state.armed = !match;
  state.evaluatedAt = time;
  if (state.armed !== armed) evaluation.mustSave = true;
  // Where quotes carry no range, only this memory has the high or low that the alert hangs from.
  if (condition.from && !trails && state.seen !== seen && !(quote.high && quote.low))
    evaluation.mustSave = true;
  if (!match) return;
  const close = startOfDay(now) + MARKET_CLOSES;
  if (state.seen !== seen || (evaluatedAt < close && time >= close)) evaluation.mustSave = true;

  const setAt = Math.min(state.setAt, now);
  const since = readySince({ armed, evaluatedAt, firedAt, setAt, time });
  if (since === undefined) return;
  // The last quote may be older than the alert, which cannot have fired before it was set.
  state.firedAt = Math.max(time, setAt, since + 1);
  const { id, code, market, repeat, note } = alert;
  evaluation.triggers.push({
    // While an edit is on its way, one quote can fire the old level here and the new one elsewhere.
    id: `${id}@${state.firedAt}:${state.type}:${state.level}`,
    alertId: id,
    code,
    market,
    time: state.firedAt,
    since,
    repeat,
    rule: ruleOf(alert),
    condition,
    note,
    touched: match === 'touched',
  });
  evaluation.changes.push({
    id,
    lastTriggeredAt: beijingIso(state.firedAt),
    ...(stateAfter && { state: stateAfter }),
  });
  evaluation.mustSave = true;
}
