import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { zhuyinOf } from './zhuyin';

/** The man. The woman's syllables stop before their n or ng, and most of her figures are misheard. */
const SPEAKER_FILE = '3.ogg';
/** gcin-voice names each syllable's folder in zhuyin, with no mark for tone 1 and 1 for neutral. */
const TONE_MARKS: Record<string, string> = { 1: '', 2: '2', 3: '3', 4: '4', 5: '1' };
/** A tone that was not recorded is made from another. The level ones have the clearest voice. */
const SOURCE_TONES = '12435';
/** These are made from another tone. As recorded, 涨 is often taken for 加 or 占, and 一 for 亿. */
const UNCLEAR = /^(?:zhang[23]|yi1)/;

/**
 * Syllables that the speaker left out, each made as the old dictionaries spelled them:
 * the start of one syllable and the end of another, joined at this share of their length.
 */
const SPLICES: Record<string, readonly [start: string, end: string, share: number]> = {
  xing: ['xi', 'ying', 0.5],
  yun: ['yu', 'yin', 0.55],
  qun: ['qu', 'yin', 0.65],
  lv: ['li', 'yu', 0.25],
  nv: ['ni', 'yu', 0.25],
  lve: ['li', 'yue', 0.25],
  nve: ['ni', 'yue', 0.25],
  nong: ['nu', 'long', 0.35],
  ze: ['zi', 'e', 0.3],
  ei: ['e', 'bei', 0.2],
  kei: ['ke', 'bei', 0.35],
  zhei: ['zhe', 'bei', 0.3],
  kiu: ['ke', 'you', 0.3],
  nen: ['ne', 'ben', 0.3],
  nou: ['nu', 'ou', 0.3],
  lia: ['li', 'ya', 0.25],
  dia: ['di', 'ya', 0.25],
  den: ['de', 'ben', 0.3],
  chuai: ['chu', 'wai', 0.4],
  chua: ['chu', 'wa', 0.4],
  lo: ['lu', 'o', 0.3],
  yo: ['yi', 'o', 0.3],
  eng: ['e', 'deng', 0.2],
  ng: ['e', 'en', 0.1],
  n: ['e', 'en', 0.1],
  m: ['mu', 'en', 0.3],
};

export interface SyllableRecording {
  file: string;
  /** For a spliced syllable, the recording that ends it. */
  ending?: { file: string; share: number };
  /** False when another tone stands in. */
  inTone: boolean;
}

/** Finds the recording of a pinyin syllable. */
export function findRecording(folder: string, syllable: string): SyllableRecording | undefined {
  const [base, tone] = [syllable.slice(0, -1), syllable.slice(-1)];
  const find = (sound: string): SyllableRecording | undefined =>
    [...(UNCLEAR.test(syllable) ? '' : tone), ...SOURCE_TONES.replace(tone, '')]
      .map((other) => ({
        file: join(folder, zhuyinOf(sound) + TONE_MARKS[other], SPEAKER_FILE),
        inTone: other === tone,
      }))
      .find(({ file }) => existsSync(file));

  // A lone consonant names the folder of that letter's own sound, which is no syllable.
  const whole = /[aeiouv]/.test(base) ? find(base) : undefined;
  const splice = SPLICES[base];
  if (whole?.inTone || !splice) return whole;
  const [start, end] = [find(splice[0]), find(splice[1])];
  if (!start || !end || (whole && !end.inTone)) return whole;
  return { file: start.file, ending: { file: end.file, share: splice[2] }, inTone: end.inTone };
}
