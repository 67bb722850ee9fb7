import { movingAverages } from '@stock-voice-alert/core/indicators';
import { BarSeries, isAShare, hasTraded, limitRate, toMills } from '@stock-voice-alert/core/market';
import type { Bar, Quote } from '@stock-voice-alert/core/model';
import type { PickTag } from '@stock-voice-alert/core/picks';
import { limitUpCloses } from '../market/bars/limitUpCloses';
import { estimateFloat } from '../detectors/observation';

const YI = 1e8;

/** The thresholds of the late-session screen. */
export const CRITERIA = {
  gainPct: [3, 5],
  minVolumeRatio: 1,
  turnoverPct: [5, 10],
  floatCapYuan: [50 * YI, 200 * YI],
  nearHighPct: 0.5,
  limitUpWithinDays: 20,
  maxPicks: 10,
} as const;

const within = (value: number | undefined, [least, most]: readonly [number, number]) =>
  value !== undefined && value >= least && value <= most;

/** An A share that is not risk-flagged, delisting or in its first days. */
const isOrdinary = (quote: Quote) =>
  isAShare(quote) && limitRate(quote) !== undefined && !/ST|^退|退$/.test(quote.name ?? '');

/** The conditions that a pick must meet. A figure that the feed lacks meets none. */
export function qualifies(quote: Quote): boolean {
  const { price, amount, volume } = quote;
  return (
    within(quote.changePct, CRITERIA.gainPct) &&
    within(quote.turnoverRate, CRITERIA.turnoverPct) &&
    (quote.volumeRatio ?? 0) >= CRITERIA.minVolumeRatio &&
    within(price * (estimateFloat(quote) ?? 0), CRITERIA.floatCapYuan) &&
    hasTraded(quote) &&
    toMills(price) >= toMills((amount ?? NaN) / (volume ?? NaN)) &&
    isOrdinary(quote)
  );
}

export interface Candidate {
  quote: Quote;
  /** The completed bars before the quote's day, on its price scale. */
  bars: readonly Bar[];
  /** The Shanghai Composite's change at that moment. */
  indexPct: number | undefined;
}

/** The average with the price as today's close, and yesterday's. NaN with too few bars. */
function average({ quote, bars }: Candidate, period: number) {
  const closes = [...bars.slice(-period).map((bar) => bar.close), quote.price];
  const averages = movingAverages(closes, period);
  return { today: averages.at(-1) ?? NaN, yesterday: averages.at(-2) ?? NaN };
}

const descending = (values: (number | undefined)[]) =>
  values.slice(1).every((value = NaN, index) => (values[index] ?? NaN) > value);

/** The points add up to 100. */
const REASONS: Record<PickTag, { points: number; matches(candidate: Candidate): boolean }> = {
  AVERAGES_IN_ORDER: {
    points: 15,
    matches: (candidate) =>
      descending([
        candidate.quote.price,
        ...[5, 10, 20].map((days) => average(candidate, days).today),
      ]),
  },
  NEAR_DAY_HIGH: {
    points: 10,
    matches: ({ quote: { price, high } }) =>
      !!high && price >= high * (1 - CRITERIA.nearHighPct / 100),
  },
  VOLUME_BUILDING: {
    points: 10,
    matches: ({ quote, bars }) =>
      descending([quote.volume, bars.at(-1)?.volume, bars.at(-2)?.volume]),
  },
  LONG_AVERAGE_RISING: {
    points: 10,
    matches: (candidate) => {
      const { today, yesterday } = average(candidate, 60);
      return today > yesterday;
    },
  },
  RECENT_LIMIT_UP: {
    points: 10,
    matches: ({ quote, bars }) =>
      limitUpCloses(quote, BarSeries.from(bars), CRITERIA.limitUpWithinDays).includes(true),
  },
  RISING_ON_VOLUME: { points: 40, matches: ({ quote }) => qualifies(quote) },
  BEATS_THE_INDEX: {
    points: 5,
    matches: ({ quote, indexPct }) => (quote.changePct ?? NaN) > (indexPct ?? NaN),
  },
};

/** The tags come most telling first. */
export function scorePick(candidate: Candidate): { score: number; tags: PickTag[] } {
  const tags = (Object.keys(REASONS) as PickTag[]).filter((tag) => REASONS[tag].matches(candidate));
  return { score: tags.reduce((sum, tag) => sum + REASONS[tag].points, 0), tags };
}
