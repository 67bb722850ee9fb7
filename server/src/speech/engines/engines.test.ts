import { describe, expect, test } from 'vitest';
import { ENGINE_RATE } from '../audio/samples';
import { CANTONESE_LETTERS, MANDARIN_LETTERS } from '../pronunciation/letters';
import { pitchOf, RECORDINGS, rms, slices } from '../speech.testkit';
import { espeakPhonemes, espeakSyllables } from './espeak';
import { RecordedSpeaker } from './recordings';
import { findRecording } from './syllableFiles';
import { zhuyinOf } from './zhuyin';

const FIGURES = {
  mandarin:
    'ling2 yi1 er4 liang3 san1 si4 wu3 liu4 qi1 ba1 jiu3 shi2 bai3 qian1 wan4 yi4 dian3 fu4 zhang3 die1 die2 sheng1',
  cantonese:
    'ling4 jat1 ji6 loeng5 saam1 sei3 ng5 luk6 cat1 baat3 gau2 sap6 baak3 cin1 maan6 jik1 dim2 fu6 zoeng3 dit3 sing1',
};
const loudSeconds = (samples) =>
  slices({ samples, rate: ENGINE_RATE }, 0.01).filter((slice) => rms(slice) > 0.03).length / 100;

test('pinyin is respelled in zhuyin', () => {
  const pinyin =
    'zhi yi wu yu ya ye yue you yun yong wei wen weng liu gui lun jun xiong dong bing lve er';
  expect(pinyin.split(' ').map(zhuyinOf).join(' ')).toBe(
    'ㄓ ㄧ ㄨ ㄩ ㄧㄚ ㄧㄝ ㄩㄝ ㄧㄡ ㄩㄣ ㄩㄥ ㄨㄟ ㄨㄣ ㄨㄥ ㄌㄧㄡ ㄍㄨㄟ ㄌㄨㄣ ㄐㄩㄣ ㄒㄩㄥ ㄉㄨㄥ ㄅㄧㄥ ㄌㄩㄝ ㄦ',
  );
});

describe.each([
  ['mandarin', MANDARIN_LETTERS, ['xiong2', 'qiong2', 'jiong3', 'ng4']],
  ['cantonese', CANTONESE_LETTERS, ['m4', 'ng6']],
])('espeak in %s', (voice, letters, awkward) => {
  test('sounds every figure, letter and awkward syllable without slipping into English', async () => {
    expect(Object.keys(letters)).toHaveLength(26);
    const syllables = [...FIGURES[voice].split(' '), ...Object.values(letters).flat(), ...awkward];
    for (const syllable of syllables) {
      expect(await espeakPhonemes(syllable, voice), syllable).not.toContain('(en)');
      expect(loudSeconds(await espeakSyllables([syllable], voice)), syllable).toBeGreaterThan(0.07);
    }
  });
});

describe.skipIf(!RECORDINGS)('the recordings', () => {
  const say = (said, otherwise = async () => new Float32Array(4000)) =>
    new RecordedSpeaker(RECORDINGS).say([{ said, seconds: 0.3 }], 1, otherwise);

  test('sound every figure and letter, and the syllables that have to be spliced', async () => {
    const letters = Object.values(MANDARIN_LETTERS).flat();
    for (const syllable of [...FIGURES.mandarin.split(' '), ...letters, 'xing1', 'lv4', 'yun2']) {
      expect(loudSeconds(await say(syllable)), syllable).toBeGreaterThan(0.1);
    }
  });

  test('keep the faint hiss that opens 三', async () => {
    const opening = (await say('san1')).subarray(0, 0.05 * ENGINE_RATE);
    const crossings = opening.filter((value, at) => value * opening[at + 1] < 0).length;
    expect(crossings / 0.05 / 2).toBeGreaterThan(3000);
  });

  test('give a tone that nobody recorded: 涨 rises before 百, and is low elsewhere', async () => {
    expect(findRecording(RECORDINGS, 'zhang2').inTone).toBe(false);
    const late = async (syllable) =>
      pitchOf(
        { samples: (await say(syllable)).slice(-0.08 * ENGINE_RATE), rate: ENGINE_RATE },
        0.01,
      );
    expect(await late('zhang2')).toBeGreaterThan(1.3 * (await late('zhang3')));
  });

  test('keep the breath that opens 七 at a higher speed', async () => {
    const at = (speed) =>
      new RecordedSpeaker(RECORDINGS).say([{ said: 'qi1', seconds: 0.3 }], speed);
    const [usual, quick] = [await at(1), await at(1.5)];
    const onset = (samples) => samples.slice(0, 0.07 * ENGINE_RATE).map(Math.sign);
    expect(onset(quick)).toEqual(onset(usual));
    expect(usual.length / quick.length).toBeGreaterThan(1.4);
  });

  test('keep a break silent', async () => {
    const syllables = [
      { said: 'yi1', seconds: 0.3 },
      { said: 'yuan2', seconds: 0.3, breakBefore: 0.1 },
    ];
    const samples = await new RecordedSpeaker(RECORDINGS).say(syllables, 1);
    expect(samples.filter((value) => value === 0).length / ENGINE_RATE).toBeGreaterThan(0.1);
  });

  test('hand on a syllable that nobody recorded', async () => {
    expect(
      loudSeconds(await say('biang2', () => espeakSyllables(['ba1'], 'mandarin'))),
    ).toBeGreaterThan(0.1);
  });
});
