import type { OnlineVoice } from '@stock-voice-alert/core/model';
import type { Span } from '../engines/fromTakes';
import { keyFor, type SoundStore } from '../pieces/soundStore';
import { prosodyOf, type Syllable } from '../pronunciation/prosody';
import type { Phrase } from '../text/phrases';
import { bankLines, linesOf, partsToLearn, tonelessLine, withoutTone, type Line } from './lines';
import type { Model, Speaker } from './models';
import { phonemesOf } from './phonemes';
import type { Recorder, Wish } from './recorder';

/** Raise it when a change to `recordTakes` should make every server record afresh. */
const TAKES_VERSION = 3;
const LONGEST_TAKE = 16;
/** A few lines of the bank may have come out unfit. */
const ENOUGH_OF_THE_BANK = 0.95;

export interface Studio {
  model: Model;
  recorder: Recorder;
  /** The takes that every sentence can be joined from, which nothing pushes out. */
  bank: SoundStore;
  /** Names and other phrases that listeners have needed. */
  learned: SoundStore;
}

/** A phrase as the addresses of takes. A string among its stretches is an English word. */
export type Cover = (Span<string>[] | string)[];

/** One speaker of the model. It says a phrase at once, from the fewest takes that it already has. */
export class NeuralVoice {
  private bankKeys: string[] = [];
  private isComplete = false;

  constructor(
    private readonly voice: OnlineVoice,
    private readonly speaker: Speaker,
    private readonly studio: Studio,
  ) {}

  /** The share of the bank that has been recorded. */
  get progress(): number {
    const recorded = this.bankKeys.filter((key) => this.studio.bank.addressOf(key));
    return recorded.length / Math.max(1, this.bankKeys.length);
  }

  /** Until then the built-in voice speaks, so that no sentence changes its speaker halfway. */
  get isReady(): boolean {
    const isRecording = () => this.bankKeys.some((key) => this.studio.recorder.isWaiting(key));
    this.isComplete ||= !isRecording() && this.progress >= ENOUGH_OF_THE_BANK;
    return this.isComplete;
  }

  async recordBank(): Promise<void> {
    const lines = (await bankLines(this.voice)).filter((line) => this.canSay(line));
    const keyed = lines.map((line) => ({ line, key: this.keyOf(line) }));
    this.bankKeys = [...new Set(keyed.map(({ key }) => key))];
    // What an earlier run found unfit is tried again, but the voice does not wait for it.
    this.isComplete = this.progress >= 0.99;
    // Their hashes shuffle them. The model slurs lines that it says beside others much like them.
    keyed.sort((one, other) => one.key.localeCompare(other.key, 'en'));
    for (const { line } of keyed) this.wish(line, { purpose: 'bank' });
  }

  /** Also has the model record what would make the phrase sound better the next time. */
  async cover(phrase: Phrase, client: string, isOpening: boolean): Promise<Cover> {
    const cover = (await prosodyOf(phrase, this.voice)).map((stretch) =>
      typeof stretch === 'string' ? stretch : this.fewestTakes(stretch),
    );
    const spans = cover.flatMap((stretch) => (typeof stretch === 'string' ? [] : stretch));
    for (const { syllables, take } of spans) {
      if (!take)
        this.wish(tonelessLine(withoutTone(syllables[0]?.said ?? '')), { purpose: 'bank', client });
    }
    if (spans.length > 1) {
      const purpose = isOpening ? 'opening' : 'learning';
      for (const part of isOpening ? [phrase] : partsToLearn(phrase)) {
        for (const line of await linesOf(part, this.voice)) {
          const { length } = line.syllables;
          if (length > 1 && length <= LONGEST_TAKE) this.wish(line, { purpose, client });
        }
      }
    }
    return cover;
  }

  /** Undefined if a take has been lost since, which the next cover will do without. */
  async withTakes(cover: Cover): Promise<(Span[] | string)[] | undefined> {
    const { bank, learned } = this.studio;
    let isWhole = true;
    const withTake = async ({ take: address, ...span }: Span<string>): Promise<Span> => {
      const take = address ? ((await bank.at(address)) ?? (await learned.at(address))) : undefined;
      isWhole &&= !address || !!take;
      return { ...span, take };
    };
    const stretches = await Promise.all(
      cover.map(async (stretch) =>
        typeof stretch === 'string' ? stretch : Promise.all(stretch.map(withTake)),
      ),
    );
    return isWhole ? stretches : undefined;
  }

  private fewestTakes(syllables: Syllable[]): Span<string>[] {
    const whole = this.addressOf({ syllables });
    if (whole) return [{ syllables, take: whole }];
    // The best way to say the first 0, 1, 2... syllables.
    const best: Span<string>[][] = [[]];
    for (const [at, last] of syllables.entries()) {
      const toneless = this.addressOf(tonelessLine(withoutTone(last.said)));
      let spans = [
        ...(best[at] ?? []),
        { syllables: [last], take: toneless, toneless: true },
      ] as Span<string>[];
      for (let from = at; from >= Math.max(0, at + 1 - LONGEST_TAKE); from--) {
        const [before = [], run] = [best[from], syllables.slice(from, at + 1)];
        const take = before.length < spans.length ? this.addressOf({ syllables: run }) : undefined;
        if (take) spans = [...before, { syllables: run, take }];
      }
      best.push(spans);
    }
    return best.at(-1) ?? [];
  }

  private keyOf({ syllables, toneless = false }: Line): string {
    const said = syllables.map((syllable) => syllable.said);
    return keyFor(TAKES_VERSION, this.studio.model.repository, this.speaker, said, toneless);
  }

  private addressOf(line: Line): string | undefined {
    const key = this.keyOf(line);
    return this.studio.bank.addressOf(key) ?? this.studio.learned.addressOf(key);
  }

  private canSay({ syllables }: Line): boolean {
    return syllables.every(({ said }) => phonemesOf(said, this.studio.model.alphabet));
  }

  private wish(line: Line, why: Pick<Wish, 'purpose' | 'client'>): void {
    if (!this.canSay(line) || this.addressOf(line)) return;
    const { model, recorder, bank, learned } = this.studio;
    const key = this.keyOf(line);
    recorder.wish({
      ...why,
      key,
      line,
      reader: { speaker: this.speaker, alphabet: model.alphabet },
      keep: (take) => (why.purpose === 'bank' ? bank : learned).put(key, take),
    });
  }
}
