import { semitonesIn } from '../audio/tones';
import { FRAME_SECONDS, type Prosody } from './kokoro';
import type { Placed, Script } from './script';

/** The model draws out what stands beside a pause, which must not rob the syllable's other sounds. */
const LONGEST_SOUND = 4;
/** For each mark between two clauses. */
const PAUSE_FRAMES = 4;
/** The model is silent for this long at each end, whatever stands there. */
const SILENT_FRAMES = { first: 12, last: 26 };
/** A neural voice bears wider tones than a recording does. */
const RANGE = 1.2;
/** In semitones. 一 rises a little, since the least fall makes it 亿. */
const RISE_OF_ONE = 2;
/** The last tone is still ending for this many frames into a syllable that opens with the voice. */
const CARRIED_OVER = 2;
const VOICED_THROUGHOUT = /^[aeolmnrwy]/;
/** The voice glides from one tone into the next over these half frames. */
const GLIDE = [-2, -1, 0, 1];

/** Gives each sound a frame, and shares the rest so that the model's proportions hold. */
function fitted(own: readonly number[], total: number): number[] {
  const frames = own.map(() => 1);
  for (let left = total - own.length; left > 0; left--) {
    const claims = frames.map((given, at) => Math.min(own[at] ?? 1, LONGEST_SOUND) / (given + 0.5));
    const at = claims.indexOf(Math.max(...claims));
    frames[at] = (frames[at] ?? 0) + 1;
  }
  return frames;
}

export const framesBefore = (frames: readonly number[], place: number): number =>
  frames.slice(0, place).reduce((sum, count) => sum + count, 0);

/** The pitch at each half frame, in semitones. A tone holds its last value until the next begins. */
function melodyOf(clauses: Placed[][], frames: readonly number[]): Float32Array {
  const halvesBefore = (place: number) => 2 * framesBefore(frames, Math.max(0, place));
  const semitones = new Float32Array(halvesBefore(frames.length));
  for (const clause of clauses) {
    clause.forEach(({ said, from, to }, place) => {
      const [opening, vowel, end] = [halvesBefore(from), halvesBefore(from + 1), halvesBefore(to)];
      const isVoiced = VOICED_THROUGHOUT.test(said);
      const start = isVoiced ? Math.min(vowel, opening + 2 * CARRIED_OVER) : vowel;
      const takesOver = isVoiced ? start : opening + 1;
      for (let at = place > 0 ? takesOver : halvesBefore(from - 1); at < semitones.length; at++) {
        const share = Math.min(1, (at - start) / (end + 1 - start));
        const rise = said === 'yi1' ? RISE_OF_ONE * share : 0;
        semitones[at] = RANGE * semitonesIn(said.slice(-1), share) + rise;
      }
    });
  }
  return semitones;
}

/** Each syllable at its length and in its tone, around the middle of the speaker's range. */
export function prosodyFor(
  { clauses }: Script,
  own: readonly number[],
  middleHertz: number,
): Prosody {
  const frames = own.map(() => PAUSE_FRAMES);
  for (const { from, to, seconds } of clauses.flat()) {
    const total = Math.round(seconds / FRAME_SECONDS);
    frames.splice(from, to - from, ...fitted(own.slice(from, to), total));
  }
  frames[0] = SILENT_FRAMES.first;
  frames[frames.length - 2] = SILENT_FRAMES.last;
  const hertz = melodyOf(clauses, frames).map((here, at, semitones) => {
    const sum = GLIDE.reduce((total, offset) => total + (semitones[at + offset] ?? here), 0);
    return middleHertz * 2 ** (sum / GLIDE.length / 12);
  });
  return { frames, hertz };
}
