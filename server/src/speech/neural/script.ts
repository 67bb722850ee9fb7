import type { Syllable } from '../pronunciation/prosody';
import { glideBefore, phonemesOf, unaspirated, WORD_BREAKS, type Alphabet } from './phonemes';

/**
 * A syllable, and where its symbols are. The model sounds each symbol in the frames of the one before
 * it, and the first in those of the opening silence. So these are also places in its list of frames.
 */
export interface Placed extends Syllable {
  from: number;
  to: number;
}

/** Clauses as one sentence in the model's symbols. */
export interface Script {
  symbols: string;
  clauses: Placed[][];
}

export function scriptOf(clauses: Syllable[][], alphabet: Alphabet, ending: string): Script {
  let symbols = '';
  const placed = clauses.map((clause, place) =>
    clause.map((syllable, at) => {
      if (at === 0 && place > 0) symbols += ', ';
      // Most words have two syllables, and an odd one out goes with the last.
      if (at > 0 && at % 2 === 0 && at < clause.length - 1) symbols += WORD_BREAKS[alphabet];
      const from = symbols.length;
      if (at > 0) symbols += glideBefore(syllable.said, alphabet);
      symbols += unaspirated(phonemesOf(syllable.said, alphabet) ?? '');
      return { ...syllable, from, to: symbols.length };
    }),
  );
  return { symbols: symbols + ending, clauses: placed };
}
