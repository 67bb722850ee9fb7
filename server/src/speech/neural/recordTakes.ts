import { medianPitch, pulsesOf } from '../audio/pitch';
import {
  eased,
  ENGINE_RATE,
  joined,
  levelled,
  resampled,
  audibleRange,
  silence,
} from '../audio/samples';
import { secondsOf, type Syllable } from '../pronunciation/prosody';
import { framesBefore, prosodyFor } from './intonation';
import { FRAME_SECONDS, KOKORO_RATE, type Speak } from './kokoro';
import type { Line } from './lines';
import type { Model, Speaker } from './models';
import { scriptOf } from './script';
import { bytesOfTake } from './takes';

export interface Request extends Pick<Model, 'alphabet'> {
  lines: Line[];
  speaker: Speaker;
}

/** One for each line. Undefined where what was said is silent, damaged or of the wrong length. */
export type Takes = (Uint8Array | undefined)[];

const plain = (...syllables: string[]): Syllable[] =>
  syllables.map((said) => ({ said, seconds: 0.15 }));

/** The model slurs whatever it opens with, so the lines follow this clause: 今天的价格. */
const LEAD_IN = plain('jin1', 'tian1', 'de5', 'jia4', 'ge2');
/** The middle of a speaker's range, as a share of the pitch on which they open a sentence. */
const BELOW_THE_LEAD_IN = 0.9;
/** Half a figure is said within a whole one and cut out, so that it sounds as it will be used. */
const BEFORE_THE_POINT = plain('ba1');
const FROM_THE_POINT = plain('dian3', 'ba1');
/** Where a cut is sought, in seconds around a syllable's start, and how long a silence it needs. */
const CUTS = {
  pause: { from: -0.08, to: 0, quiet: 0.04 },
  end: { from: 0, to: 0.09, quiet: 0.04 },
  closure: { from: -0.02, to: 0.04, quiet: 0.02 },
};
/** Of the loudest part: above the model's hiss, and below the s that tells 四 from 次. */
const SILENCE_SHARE = 0.01;
/** A take this many times too short or too long is not of the words that were asked for. */
const WRONG_LENGTH = 3.5;
/** The model now and then gives no number at all, and another ending gets round that. */
const ENDINGS = { usual: ',', other: '.' };

/** The quietest moment near a syllable's start: the pause before it, or the closed mouth of 点. */
function cutBefore(
  samples: Float32Array,
  start: number,
  { from, to, quiet }: typeof CUTS.pause,
): number {
  const half = Math.round((quiet / 2) * ENGINE_RATE);
  let best = { at: start, power: Infinity };
  for (let at = start + Math.round(from * ENGINE_RATE); at <= start + to * ENGINE_RATE; at += 20) {
    const power = samples
      .subarray(at - half, at + half)
      .reduce((sum, value) => sum + value ** 2, 0);
    if (power < best.power) best = { at, power };
  }
  return best.at;
}

/** In seconds. */
const FADE_AT_A_BREAK = 0.025;
const NO_CLICK = 0.002;

/** The digits after a point, each as loud as the others and none running into the unit. */
function articulated(samples: Float32Array, starts: number[], { syllables }: Line): Float32Array {
  const breaks = syllables.map(({ breakBefore }) => breakBefore);
  const cuts = starts.with(0, 0);
  const fadeAt = (at: number) => (breaks[at] ? FADE_AT_A_BREAK : NO_CLICK) * ENGINE_RATE;
  return joined(
    cuts.flatMap((cut, at) => {
      const own = levelled({ samples: samples.subarray(cut, cuts[at + 1]), rate: ENGINE_RATE });
      return [silence(breaks[at] ?? 0), eased(own, fadeAt(at) / 2, fadeAt(at + 1))];
    }),
  );
}

/** The syllables that a line is said between. */
const settingOf = (line: Line) => ({
  before: line.fromPoint ? BEFORE_THE_POINT : [],
  after: line.beforePoint || line.toneless ? FROM_THE_POINT : [],
});

/** Cuts a line out, given the samples at which its syllables begin, and the last ends. */
function cutOut(samples: Float32Array, starts: number[], end: number, line: Line) {
  const from = cutBefore(samples, starts[0] ?? 0, line.fromPoint ? CUTS.closure : CUTS.pause);
  const endsAt = settingOf(line).after.length > 0 ? CUTS.closure : CUTS.end;
  const part = samples.subarray(from, cutBefore(samples, end, endsAt));
  const [first, last] = audibleRange({ samples: part, rate: ENGINE_RATE }, SILENCE_SHARE);
  return { cut: part.slice(first, last), inner: starts.map((start) => start - from - first) };
}

/** The lines as the clauses of one sentence. */
async function takesEndingIn(ending: string, speak: Speak, request: Request): Promise<Takes> {
  const { lines, alphabet, speaker } = request;
  const clauses = lines.map((line) => {
    const { before, after } = settingOf(line);
    return [...before, ...line.syllables, ...after];
  });
  const script = scriptOf([LEAD_IN, ...clauses], alphabet, ending);
  const spoken = await speak(script.symbols, speaker.name, (own) =>
    prosodyFor(script, own, speaker.hertz ?? 0),
  );
  if (!spoken.samples.every(Number.isFinite)) return lines.map(() => undefined);
  const samples = resampled({ samples: spoken.samples, rate: KOKORO_RATE });
  const sampleAt = (place = 0) =>
    Math.round(framesBefore(spoken.frames, place) * FRAME_SECONDS * ENGINE_RATE);
  const [leadIn = [], ...placed] = script.clauses;
  const opening = samples.subarray(0, sampleAt(leadIn.at(-1)?.to));
  const hertz = speaker.hertz ?? BELOW_THE_LEAD_IN * medianPitch(pulsesOf(opening));

  return lines.map((line, at) => {
    const own =
      placed[at]?.slice(settingOf(line).before.length).slice(0, line.syllables.length) ?? [];
    const starts = own.map(({ from }) => sampleAt(from));
    const { cut, inner } = cutOut(samples, starts, sampleAt(own.at(-1)?.to), line);
    const ratio = cut.length / ENGINE_RATE / secondsOf(line.syllables);
    if (ratio > WRONG_LENGTH || ratio < 1 / WRONG_LENGTH) return undefined;
    const take = line.fromPoint ? articulated(cut, inner, line) : cut;
    return bytesOfTake({ samples: levelled({ samples: take, rate: ENGINE_RATE }), hertz });
  });
}

/** Has the model say the lines. One that comes out unfit is tried once more, by itself. */
export async function recordTakes(speak: Speak, request: Request): Promise<Takes> {
  const takes = await takesEndingIn(ENDINGS.usual, speak, request);
  for (const [at, line] of request.lines.entries()) {
    takes[at] ??= (await takesEndingIn(ENDINGS.other, speak, { ...request, lines: [line] }))[0];
  }
  return takes;
}
