import type { Syllable } from '../pronunciation/prosody';
import { eased, ENGINE_RATE, joined, levelled, silence } from './samples';
import { hurried, lasting } from './stretch';
import { intoned, type Tone } from './tones';

/** A syllable or a few, recorded apart from those that they now stand beside. */
export interface Unit {
  samples: Float32Array;
  /** Its first syllable. */
  opening: Syllable;
  seconds: number;
  /** For one syllable that was recorded in another tone. */
  retone?: Tone | undefined;
}

const RISE = 0.002 * ENGINE_RATE;
const FALL = 0.012 * ENGINE_RATE;
/** These open with a closed mouth, which a recording that begins with them does not have. */
const OPENS_ON_A_STOP = /^[bpdtgkjqzc]/;
/** 一, 二, 五 and 元 open with no consonant, so without a break 五五 is heard as one 五. */
const OPENS_ON_A_VOWEL = /^(?:yi|er|wu|yuan)\d/;
const GAP_SECONDS = 0.025;

function pacedAt(speed: number, samples: Float32Array, seconds: number): Float32Array {
  const sound = { samples, rate: ENGINE_RATE };
  if (speed <= 1) return lasting(sound, seconds);
  return hurried({ ...sound, samples: lasting(sound, seconds * speed) }, seconds);
}

/** One after another, each at its length. */
export function spliced(units: readonly Unit[], speed: number): Float32Array {
  const parts = units.flatMap(({ samples, opening, seconds: whole, retone }, at) => {
    const closure = at > 0 && OPENS_ON_A_STOP.test(opening.said) ? GAP_SECONDS : 0;
    const gap = at > 0 && OPENS_ON_A_VOWEL.test(opening.said) ? GAP_SECONDS : closure;
    const seconds = (whole - closure) / speed;
    const paced = retone ? intoned(samples, retone, seconds) : pacedAt(speed, samples, seconds);
    const even = levelled({ samples: paced, rate: ENGINE_RATE });
    return [silence((opening.breakBefore || gap) / speed), eased(even, RISE, FALL)];
  });
  return joined(parts);
}
