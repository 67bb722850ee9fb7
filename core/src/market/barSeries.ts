import type { Bar } from '../model';

const FIELDS = ['date', 'open', 'high', 'low', 'close', 'volume', 'amount'] as const;
type Field = (typeof FIELDS)[number];
const PRICES: readonly Field[] = ['open', 'high', 'low', 'close'];

/** `2026-03-02` is 20260302. */
const packDate = (date: string) =>
  Number(date.slice(0, 4)) * 1e4 + Number(date.slice(5, 7)) * 100 + Number(date.slice(8));
const unpackDate = (packed: number) => String(packed).replace(/(..)(..)$/, '-$1-$2');

/**
 * Daily bars, oldest first, as columns of numbers. A whole market's bars as objects are
 * millions of them, and each collection of garbage would hold up alerts for half a second.
 */
export class BarSeries implements Iterable<Bar> {
  readonly length: number;

  private constructor(private readonly values: Float64Array) {
    this.length = values.length / FIELDS.length;
  }

  static from(bars: BarSeries | readonly Bar[]): BarSeries {
    if (bars instanceof BarSeries) return bars;
    const series = new BarSeries(new Float64Array(bars.length * FIELDS.length));
    for (const field of FIELDS) {
      const column = series.column(field);
      bars.forEach((bar, at) => {
        column[at] = field === 'date' ? packDate(bar.date) : (bar[field] ?? NaN);
      });
    }
    return series;
  }

  /** One field of every bar. It is a view, and not a copy. */
  column(field: Field): Float64Array {
    const start = FIELDS.indexOf(field) * this.length;
    return this.values.subarray(start, start + this.length);
  }

  /** A negative index counts from the end. */
  at(index: number): Bar | undefined {
    const at = index < 0 ? this.length + index : index;
    return at >= 0 && at < this.length ? this.barAt(at) : undefined;
  }

  on(date: string): Bar | undefined {
    const bar = this.at(this.countBefore(date));
    return bar?.date === date ? bar : undefined;
  }

  countBefore(date: string): number {
    const [dates, packed] = [this.column('date'), packDate(date)];
    let count = this.length;
    while ((dates[count - 1] ?? 0) >= packed) count--;
    return count;
  }

  /** The bars at the places that pass. */
  filter(keeps: (at: number) => boolean): BarSeries {
    const kept: number[] = [];
    for (let at = 0; at < this.length; at++) if (keeps(at)) kept.push(at);
    if (kept.length === this.length) return this;
    const series = new BarSeries(new Float64Array(kept.length * FIELDS.length));
    for (const field of FIELDS) {
      const column = this.column(field);
      series.column(field).set(kept.map((at) => column[at] ?? NaN));
    }
    return series;
  }

  /** With every price times `factor`. */
  scaled(factor: number): BarSeries {
    const series = new BarSeries(this.values.slice());
    for (const field of PRICES) {
      series.column(field).set(this.column(field).map((price) => price * factor));
    }
    return series;
  }

  *[Symbol.iterator](): Iterator<Bar> {
    for (let at = 0; at < this.length; at++) yield this.barAt(at);
  }

  private barAt(at: number): Bar {
    const [date = 0, open = 0, high = 0, low = 0, close = 0, volume = 0, amount = NaN] = FIELDS.map(
      (_, column) => this.values[column * this.length + at],
    );
    const bar = { date: unpackDate(date), open, high, low, close, volume };
    return Number.isNaN(amount) ? bar : { ...bar, amount };
  }
}
