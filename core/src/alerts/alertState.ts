import { z } from 'zod';
import {
  dayNumber,
  MARKET_CLOSES,
  MINUTE,
  MORNING_OPENS,
  previousTradingDay,
  startOfDay,
} from '../calendar';
import type { DayLevels } from '../indicators';
import { ALERT_TYPES, type Alert, type Quote } from '../model';
import { isMet } from './conditions';
import { seenRangeSchema, widened } from './priceRange';
import { levelOf } from './rule';
import { peakOn, trailSchema } from './trail';
import { DESCRIPTORS } from './types';

/** What is remembered of an active alert between quotes. Times are market time, and 0 is never. */
export const alertStateSchema = z.object({
  /** These three say which alert it is the state of. An edited alert starts afresh. */
  type: z.enum(ALERT_TYPES),
  level: z.number(),
  setAt: z.number().optional(),
  /** The latest evidence showed the condition false. */
  armed: z.boolean(),
  /** When that evidence was. An older quote is not evaluated, so quotes can be replayed safely. */
  evaluatedAt: z.number().optional(),
  /** The latest firing, here or elsewhere, that `armed` takes account of. */
  firedAt: z.number().optional(),
  seen: seenRangeSchema.optional(),
  trail: trailSchema.optional(),
});
export type StoredAlertState = z.infer<typeof alertStateSchema>;
export type AlertState = StoredAlertState & { setAt: number; evaluatedAt: number; firedAt: number };

/** An active alert, with its times read once. */
export interface Watch {
  alert: Alert;
  lastTriggeredAt: number;
  state: AlertState;
  /** What a trailing stop's peak was last worked out from. */
  followed?: (Omit<Trade, 'quote'> & Pick<Quote, 'high' | 'prevClose'>) | undefined;
}

/** Two clocks that follow one server differ by less than this. */
const CLOCK_SLACK = MINUTE;

const instantOf = (iso: string | undefined) => (iso ? Date.parse(iso) : 0);

const freshState = (alert: Alert): AlertState => ({
  type: alert.type,
  level: levelOf(alert),
  setAt: instantOf(alert.setAt),
  armed: true,
  evaluatedAt: 0,
  firedAt: 0,
  seen: undefined,
  trail: undefined,
});

export function watchOf(alert: Alert, stored: StoredAlertState | undefined): Watch {
  const lastTriggeredAt = instantOf(alert.lastTriggeredAt);
  const fresh = freshState(alert);
  // Version 0.1 stored no times. Its `armed` already took account of the last firing.
  const known = stored && {
    ...fresh,
    evaluatedAt: lastTriggeredAt,
    firedAt: lastTriggeredAt,
    ...stored,
  };
  const fits =
    known?.type === fresh.type && known.level === fresh.level && known.setAt === fresh.setAt;
  if (fits) return { alert, lastTriggeredAt, state: known };
  const trailsOn = alert.peak && alert.peak.since === stored?.trail?.peak.since;
  return { alert, lastTriggeredAt, state: trailsOn ? { ...fresh, trail: stored?.trail } : fresh };
}

/** A simulated market can start over, and what was seen later in its last run has not happened. */
export function forgetTheFuture(watch: Watch, now: number): void {
  if (watch.state.evaluatedAt > now + CLOCK_SLACK) watch.state = freshState(watch.alert);
}

/** The last firing anywhere, as of `now`. */
export const lastFiring = ({ lastTriggeredAt, state }: Watch, now: number): number =>
  Math.max(state.firedAt, lastTriggeredAt <= now + CLOCK_SLACK ? lastTriggeredAt : 0);

/**
 * Another's firing is evidence that the condition was true at its time, and is taken in when the
 * quotes have passed that time. Returns whether there was one.
 */
export function takeInFiringElsewhere({ lastTriggeredAt, state }: Watch, time: number): boolean {
  if (lastTriggeredAt <= state.firedAt || lastTriggeredAt >= time) return false;
  state.firedAt = lastTriggeredAt;
  // After days without a look, a move that may be a new one is told rather than lost.
  const isNews =
    lastTriggeredAt > state.evaluatedAt &&
    lastTriggeredAt >= Math.max(state.setAt, previousTradingDay(time));
  if (isNews) Object.assign(state, { armed: false, evaluatedAt: lastTriggeredAt });
  return true;
}

/** A real trade of today, and its market time. */
export interface Trade {
  quote: Quote;
  time: number;
  levels: DayLevels | undefined;
}

/** Whether the condition has been false since the evidence of an earlier day. */
function lapsedOvernight({ alert, state }: Watch, { quote, time, levels }: Trade): boolean {
  const { lasts, trails } = DESCRIPTORS[alert.type];
  if (!lasts) return true;
  const { prevClose } = quote;
  if (!prevClose || state.evaluatedAt >= previousTradingDay(time) + MARKET_CLOSES) return false;
  const atClose = { ...quote, price: prevClose, high: prevClose };
  const peak = trails ? peakOn(alert, state.trail, atClose, time, levels?.history) : undefined;
  return !isMet(alert, atClose, levels, { peak: peak?.price });
}

/** Takes the day's first trade. All of the day's range counts for an alert `armedAt` before the open. */
export function openDay(watch: Watch, trade: Trade, armedAt: number): void {
  const { quote, time } = trade;
  const { state } = watch;
  const midnight = startOfDay(time);
  if (state.evaluatedAt < midnight && lapsedOvernight(watch, trade)) {
    state.armed = true;
    state.evaluatedAt = midnight;
  }
  const day = dayNumber(time);
  const countsWholeDay = state.setAt > 0 && armedAt < midnight + MORNING_OPENS;
  state.seen = countsWholeDay
    ? { day, high: 0, low: Number.MAX_SAFE_INTEGER }
    : widened(undefined, quote, day);
}
