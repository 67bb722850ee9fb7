import type { BarSeries } from '../market';
import type { Bar } from '../model';

type Range = Pick<Bar, 'high' | 'low' | 'close'>;

const KDJ_WINDOW = 9;

/** MACD(12,26,9), KDJ(9,3,3) and RSI(6) after one bar, with what the next bar needs. */
export interface Oscillators {
  dif: number;
  dea: number;
  /** The histogram, doubled as Chinese terminals draw it. */
  macd: number;
  k: number;
  d: number;
  j: number;
  rsi: number;
  close: number;
  fast: number;
  slow: number;
  meanGain: number;
  meanMove: number;
}

/** The state after the completed bars, so that each quote costs one more step. */
export interface OscillatorState {
  count: number;
  last: Oscillators;
  /** The range of the bars that share KDJ's window with the next one. */
  high: number;
  low: number;
}

/** The bars that each indicator needs before it gives a value or an event. */
export const WARM_UP = { macd: 26, kdj: 9, rsi: 7 } as const;

const toward = (mean: number, value: number, weight: number) => mean + (value - mean) * weight;

// Every mean starts at its first value.
function first({ high, low, close }: Range): Oscillators {
  const k = high > low ? (100 * (close - low)) / (high - low) : 50;
  return {
    dif: 0,
    dea: 0,
    macd: 0,
    k,
    d: k,
    j: k,
    rsi: 50,
    close,
    fast: close,
    slow: close,
    meanGain: 0,
    meanMove: 0,
  };
}

/** The values with today's unfinished bar added. Nothing is appended, so each quote can call it. */
export function stepOscillators(previous: OscillatorState, today: Range): Oscillators {
  const { last } = previous;
  const { close } = today;
  const fast = toward(last.fast, close, 2 / 13);
  const slow = toward(last.slow, close, 2 / 27);
  const dif = fast - slow;
  const dea = toward(last.dea, dif, 2 / 10);

  // A flat range keeps K, D and RSI as they were, since 0/0 would poison every later value.
  const high = Math.max(previous.high, today.high);
  const low = Math.min(previous.low, today.low);
  const k = high > low ? toward(last.k, (100 * (close - low)) / (high - low), 1 / 3) : last.k;
  const d = high > low ? toward(last.d, k, 1 / 3) : last.d;

  const move = close - last.close;
  const weight = previous.count === 1 ? 1 : 1 / 6;
  const meanGain = toward(last.meanGain, Math.max(move, 0), weight);
  const meanMove = toward(last.meanMove, Math.abs(move), weight);
  const rsi = meanMove > 1e-12 ? (100 * meanGain) / meanMove : last.rsi;

  const [macd, j] = [2 * (dif - dea), 3 * k - 2 * d];
  return { dif, dea, macd, k, d, j, rsi, close, fast, slow, meanGain, meanMove };
}

export function oscillatorsAfter(bars: BarSeries): OscillatorState | undefined {
  const [highs, lows] = [bars.column('high'), bars.column('low')];
  let state: OscillatorState | undefined;
  bars.column('close').forEach((close, index) => {
    const bar = { close, high: highs[index] ?? close, low: lows[index] ?? close };
    let { high, low } = bar;
    for (let back = 1; back < KDJ_WINDOW - 1 && back <= index; back++) {
      high = Math.max(high, highs[index - back] ?? high);
      low = Math.min(low, lows[index - back] ?? low);
    }
    state = { count: index + 1, last: state ? stepOscillators(state, bar) : first(bar), high, low };
  });
  return state;
}
