import type { OnlineVoice } from '@stock-voice-alert/core/model';
import type { Phrase } from '../text/phrases';
import { pronounce } from './pronounce';

/** Seconds at speed 1. A neural voice keeps this pace, and the built-in ones need a little longer. */
const SECONDS = {
  plain: 0.185,
  /** A listener needs each digit after the point, and nothing in the sentence helps to guess it. */
  decimal: 0.2,
  lastDecimal: 0.24,
  /** 百分之 carries no news. */
  percent: 0.125,
  /** The silence of the join before it is part of its sound. */
  point: 0.13,
  beforePause: 0.025,
  break: 0.07,
};
const PERCENT = /^(?:bai3 fen1 zhi1|baak3 fan6 zi1)$/;
const DECIMALS = /^点[零一二三四五六七八九]*/;
/** 元 swallows a digit that ends on its own vowel, and 跌 after a name is heard as a part of it. */
const RUN_TOGETHER = /^(?:yi|wu|qi)\d yuan2$|. die[12]$/;

export interface Syllable {
  /** In the tone that it takes here. */
  said: string;
  seconds: number;
  /** The seconds of silence that set it apart from the one before. */
  breakBefore?: number;
}

/** A run of syllables, or an English word. */
export type Stretch = Syllable[] | string;

/** A phrase with the tone and the length of each syllable. */
export async function prosodyOf(phrase: Phrase, voice: OnlineVoice): Promise<Stretch[]> {
  const decimalsEnd = phrase.fromPoint ? (DECIMALS.exec(phrase.words)?.[0].length ?? 0) : 0;
  return (await pronounce(phrase.words, voice)).map((segment, place, segments) => {
    if ('english' in segment) return segment.english;
    const { syllables } = segment;
    const following = place === segments.length - 1 && phrase.beforePoint ? 'dian3' : undefined;

    function secondsAt(at: number): number {
      if (place === 0 && at < decimalsEnd) {
        if (at === 0) return SECONDS.point;
        return at === decimalsEnd - 1 ? SECONDS.lastDecimal : SECONDS.decimal;
      }
      const threes = [at - 2, at - 1, at].map((from) => syllables.slice(from, from + 3).join(' '));
      if (threes.some((three) => PERCENT.test(three))) return SECONDS.percent;
      return SECONDS.plain + ((syllables[at + 1] ?? following) ? 0 : SECONDS.beforePause);
    }

    return syllables.map((written, at) => {
      // In Mandarin a third tone rises before another.
      const rises = voice !== 'cantonese' && (syllables[at + 1] ?? following)?.endsWith('3');
      return {
        said: rises ? written.replace('3', '2') : written,
        seconds: secondsAt(at),
        breakBefore: RUN_TOGETHER.test(`${syllables[at - 1] ?? ''} ${written}`) ? SECONDS.break : 0,
      };
    });
  });
}

export const secondsOf = (syllables: readonly Syllable[]): number =>
  syllables.reduce((sum, { seconds }) => sum + seconds, 0);
