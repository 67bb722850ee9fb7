import {
  type BarSeries,
  computeLimits,
  limitsOf,
  tickMills,
  toMills,
} from '@stock-voice-alert/core/market';
import type { Quote } from '@stock-voice-alert/core/model';

/** For each of the last `days` bars, newest first, whether it closed limit-up. */
export function limitUpCloses(quote: Quote, bars: BarSeries, days: number): boolean[] {
  // Bars carry no limits, so today's must show that the computed rate is this stock's.
  const today = quote.prevClose ? computeLimits(quote, quote.prevClose) : undefined;
  const actual = limitsOf(quote);
  if (!today || !actual?.certain || toMills(today.up) !== toMills(actual.up)) return [];
  const tick = tickMills(quote);
  const recent = [...bars.filter((at) => at >= bars.length - days - 1)];
  return recent
    .flatMap((before, index) => {
      const bar = recent[index + 1];
      const limit = computeLimits(quote, before.close)?.up;
      if (!bar || !limit) return [];
      // Adjusting for a dividend moves prices off the tick, and the limit's rounding with them.
      const slack = toMills(bar.close) % tick === 0 ? 0 : tick;
      return bar.close === bar.high && Math.abs(toMills(bar.close) - toMills(limit)) <= slack;
    })
    .reverse();
}

const MAX_STREAK = 40;

/** How many days running the stock closed limit-up before today (连板). */
export function limitUpStreak(quote: Quote, bars: BarSeries): number {
  return [...limitUpCloses(quote, bars, MAX_STREAK), false].indexOf(false);
}
