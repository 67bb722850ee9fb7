import { expect, test } from 'vitest';
import { unaspirated, phonemesOf } from './phonemes';

// What misaki 0.9.4, the models' own front end, gives for these syllables.
const READINGS = `pu3 pʰu↓ ㄆㄨ3, fa1 fa→ ㄈㄚ1, yin2 i↗n 阴2, hang2 xa↗ŋ ㄏㄤ2, shi2 ʂɨ↗ ㄕ十2, er4 ɚ↘ ㄦ4,
  dian3 tjɛ↓n ㄉ言3, si4 sɨ↘ ㄙㄭ4, yuan2 ɥɛ↗n 元2, zhang3 ꭧa↓ŋ ㄓㄤ3, liu4 ljou↘ ㄌ又4, wu3 u↓ ㄨ3,
  gui4 kwei↘ ㄍ为4, jun1 ʨy→n ㄐ云1, lun2 lwə↗n ㄌ文2, lv4 ly↘ ㄌㄩ4, xiong2 ɕjʊ↗ŋ ㄒ用2, de5 tɤ ㄉㄜ5`;

test.each(READINGS.split(',').map((row) => row.trim().split(' ')))(
  '%s is %s and %s',
  (syllable, ipa, zhuyin) => {
    expect([phonemesOf(syllable, 'ipa'), phonemesOf(syllable, 'zhuyin')]).toEqual([ipa, zhuyin]);
  },
);

test('a syllable that the models lack is not guessed at', () => {
  expect(['ng4', 'hm5', 'yo1'].map((syllable) => phonemesOf(syllable, 'ipa'))).toEqual(
    Array(3).fill(undefined),
  );
});

test('voices a plain stop, and leaves an aspirated one', () => {
  const syllables = ['die1', 'ba1', 'gu3', 'zhang3', 'chang3', 'tie1', 'ling2'];
  expect(syllables.map((syllable) => unaspirated(phonemesOf(syllable, 'ipa')))).toEqual([
    'dje→',
    'ba→',
    'ɡu↓',
    'ʤa↓ŋ',
    'ꭧʰa↓ŋ',
    'tʰje→',
    'li↗ŋ',
  ]);
});
