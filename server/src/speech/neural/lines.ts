import type { OnlineVoice } from '@stock-voice-alert/core/model';
import { pinyin } from 'pinyin-pro';
import { MANDARIN_LETTERS } from '../pronunciation/letters';
import { prosodyOf, type Syllable } from '../pronunciation/prosody';
import { phrasesOf, type Phrase } from '../text/phrases';
import { spokenWords } from '../text/spokenWords';

/** What the model is asked to say for one take. */
export interface Line extends Omit<Phrase, 'words'> {
  syllables: Syllable[];
  /** One syllable, which is given its tone each time that it is used. */
  toneless?: boolean;
}

export async function linesOf(phrase: Phrase, voice: OnlineVoice): Promise<Line[]> {
  const { beforePoint, fromPoint } = phrase;
  const stretches = await prosodyOf(phrase, voice);
  return stretches.flatMap((syllables, at) =>
    typeof syllables === 'string'
      ? []
      : {
          syllables,
          fromPoint: fromPoint && at === 0,
          beforePoint: beforePoint && at === stretches.length - 1,
        },
  );
}

const upTo = (last: number) => Array.from({ length: last + 1 }, (_, value) => value);

/** Prices and changes are joined from these, and so is the first alert. */
const FIGURES = [
  ...upTo(99).flatMap((value) => {
    const decimal = value + value / 100;
    const written = String(Number(decimal.toFixed(2)));
    return [`${value}.5元`, `${written}元`, written];
  }),
  ...upTo(8).flatMap((value) => [`${value + 1}00.5`, `${value + 1}000.5`]),
  ...upTo(20).flatMap((value) => [`涨${value}.5%`, `跌${value}.5%`]),
  ...'百分之 涨到 跌到 涨幅达到 跌幅达到 一度 现价 现在 涨停 跌停 平盘 万手 万元 亿元'.split(' '),
];

/** Every syllable of Mandarin without its tone. */
function everySyllable(): string[] {
  const characters = upTo(0x9fa5 - 0x4e00).map((offset) => String.fromCodePoint(0x4e00 + offset));
  const readings = pinyin(characters.join(' '), {
    type: 'array',
    toneType: 'none',
    v: true,
    nonZh: 'removed',
  });
  const letters = Object.values(MANDARIN_LETTERS).flat().map(withoutTone);
  return [...new Set([...letters, ...readings])];
}

export const withoutTone = (syllable: string): string => syllable.slice(0, -1);

const LONE_SYLLABLE_SECONDS = 0.25;

export const tonelessLine = (syllable: string): Line => ({
  syllables: [{ said: `${syllable}1`, seconds: LONE_SYLLABLE_SECONDS }],
  toneless: true,
});

/** What a voice records before it is used: with these it can say anything without the model. */
export async function bankLines(voice: OnlineVoice): Promise<Line[]> {
  const lines: Line[] = [];
  for (const phrase of FIGURES.flatMap((text) => phrasesOf(spokenWords(text)))) {
    if ('words' in phrase) lines.push(...(await linesOf(phrase, voice)));
  }
  return [...lines, ...everySyllable().map(tonelessLine)];
}

/** Longer phrases seldom recur whole. */
const LONGEST_LEARNED = 8;
const FIGURE =
  /(点[零一二三四五六七八九]+|[零一二两三四五六七八九十][零一二两三四五六七八九十百千]+|[零一二两三四五六七八九十]$)/;
const segmenter = new Intl.Segmenter('zh', { granularity: 'word' });

/** What is worth recording of a phrase that had to be joined: all of it, or its figures and words. */
export function partsToLearn(phrase: Phrase): Phrase[] {
  if (phrase.words.length <= LONGEST_LEARNED) return [phrase];
  const parts = phrase.words
    .split(FIGURE)
    .filter(Boolean)
    .flatMap((part) =>
      part.length <= LONGEST_LEARNED || FIGURE.test(part)
        ? part
        : [...segmenter.segment(part)].map(({ segment }) => segment),
    );
  return parts.map((words, at) => ({
    words,
    fromPoint: phrase.fromPoint && at === 0,
    beforePoint: phrase.beforePoint && at === parts.length - 1,
  }));
}
