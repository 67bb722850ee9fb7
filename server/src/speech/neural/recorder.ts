import { MINUTE, SECOND } from '@stock-voice-alert/core/calendar';
import { sleep } from '../../async';
import type { Line } from './lines';
import type { ModelProcess } from './modelProcess';
import type { Request } from './recordTakes';

/** In the order in which they are recorded: a voice in use goes before one that is being prepared. */
const PURPOSES = ['opening', 'learning', 'bank'] as const;

export interface Wish {
  key: string;
  line: Line;
  reader: Omit<Request, 'lines'>;
  purpose: (typeof PURPOSES)[number];
  /** Absent for the bank, which has no share to keep to. */
  client?: string;
  keep(take: Uint8Array): void;
}

/** What is dropped is wished for again when it is next said. */
const MAX_WISHES = { all: 5000, ofOneClient: 500 };
/** Lines are said together, since a sentence's lead-in and padding cost more than a line does. */
const AT_ONCE = { lines: 8, syllables: 28 };
const MAX_UNFIT = 10_000;
/** The model's memory is given back after this long without work. */
const KEPT_IDLE = 5 * MINUTE;
const RETRY = { first: SECOND, longest: 10 * MINUTE };

/** Works through the lines that the model has yet to say. Nothing ever waits for it. */
export class Recorder {
  private readonly wishes = new Map<string, Wish>();
  private readonly counts = new Map<string | undefined, number>();
  /** A line that came out unfit by itself would do so again. */
  private readonly unfit = new Set<string>();
  private readonly stopping = new AbortController();
  private working: Promise<void> | undefined;
  private idleTimer: NodeJS.Timeout | undefined;

  constructor(
    private readonly model: Pick<ModelProcess, 'record' | 'stop'>,
    /** Called with `undefined` after each take that worked. */
    private readonly onStatus: (error: Error | undefined) => void,
  ) {}

  isWaiting(key: string): boolean {
    return this.wishes.has(key);
  }

  wish(wish: Wish): void {
    const { key, client } = wish;
    const count = this.counts.get(client) ?? 0;
    const isFull = this.wishes.size >= MAX_WISHES.all || count >= MAX_WISHES.ofOneClient;
    if (this.wishes.has(key) || this.unfit.has(key) || (client && isFull)) return;
    this.wishes.set(key, wish);
    this.counts.set(client, count + 1);
    this.working ??= this.work();
  }

  async close(): Promise<void> {
    this.stopping.abort();
    this.model.stop();
    await this.working;
    clearTimeout(this.idleTimer);
  }

  /** The most urgent wish, and others of its kind. */
  private next(): Wish[] {
    const rankOf = ({ purpose }: Wish) => PURPOSES.indexOf(purpose);
    const kindOf = ({ purpose, reader }: Wish) => JSON.stringify([purpose, reader]);
    const wishes = [...this.wishes.values()].sort((one, other) => rankOf(one) - rankOf(other));
    let syllables = 0;
    return wishes
      .filter((wish) => kindOf(wish) === kindOf(wishes[0] ?? wish))
      .slice(0, AT_ONCE.lines)
      .filter(({ line }, at) => (syllables += line.syllables.length) <= AT_ONCE.syllables || !at);
  }

  private forget({ key, client }: Wish): void {
    this.wishes.delete(key);
    const count = (this.counts.get(client) ?? 1) - 1;
    if (count > 0) this.counts.set(client, count);
    else this.counts.delete(client);
  }

  private async work(): Promise<void> {
    const { signal } = this.stopping;
    clearTimeout(this.idleTimer);
    let pause = RETRY.first;
    for (let wishes = this.next(); wishes[0] && !signal.aborted; wishes = this.next()) {
      try {
        const lines = wishes.map(({ line }) => line);
        const takes = await this.model.record({ ...wishes[0].reader, lines });
        for (const [at, wish] of wishes.entries()) {
          const take = takes[at];
          if (take) wish.keep(take);
          else if (this.unfit.size < MAX_UNFIT) this.unfit.add(wish.key);
          this.forget(wish);
        }
        this.onStatus(undefined);
        pause = RETRY.first;
      } catch (error) {
        if (signal.aborted) break;
        this.onStatus(error as Error);
        // A line that brings the model down must not stand before the others for ever.
        for (const wish of wishes) {
          if (wish.client) this.forget(wish);
          else if (this.wishes.delete(wish.key)) this.wishes.set(wish.key, wish);
        }
        await sleep(pause, signal);
        pause = Math.min(2 * pause, RETRY.longest);
      }
    }
    this.idleTimer = setTimeout(() => this.model.stop(), KEPT_IDLE).unref();
    this.working = undefined;
  }
}
