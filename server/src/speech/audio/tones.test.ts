import { expect, test } from 'vitest';
import { pitchOf } from '../speech.testkit';
import { ENGINE_RATE, resampled } from './samples';
import { intoned } from './tones';

/** A vowel: a ringing that starts afresh in each period. */
const vowel = (hertz, rate = ENGINE_RATE) =>
  new Float32Array(0.3 * rate).map((_, at) => {
    const since = (at / rate) % (1 / hertz);
    return Math.exp(-400 * since) * Math.sin(2 * Math.PI * 700 * since);
  });
const pitchAt = (samples, share) => {
  const from = Math.round(share * samples.length - 0.02 * ENGINE_RATE);
  return pitchOf(
    { samples: samples.slice(from, from + 0.041 * ENGINE_RATE), rate: ENGINE_RATE },
    0,
  );
};

test.each([120, 240])('a level vowel at %d Hz takes each tone, and its length', (hertz) => {
  const semitones = (tone) => {
    const samples = intoned(vowel(hertz), { tone, middleHertz: hertz }, 0.5);
    expect(samples.length / ENGINE_RATE).toBeCloseTo(0.5, 3);
    return [0.2, 0.85].map((share) => 12 * Math.log2(pitchAt(samples, share) / hertz));
  };
  const [level, rising, low, falling] = [...'1234'].map(semitones);
  expect(Math.min(...level)).toBeGreaterThan(2);
  expect(rising[1] - rising[0]).toBeGreaterThan(2.5);
  expect(Math.max(...low)).toBeLessThan(-3);
  expect(falling[0] - falling[1]).toBeGreaterThan(5);
});

test.each([24_000, 44_100])(
  'sound at %d Hz keeps its pitch and length at the engines’ rate',
  (rate) => {
    const samples = resampled({ samples: vowel(150, rate), rate });
    expect(samples.length / ENGINE_RATE).toBeCloseTo(0.3, 3);
    expect(pitchAt(samples, 0.5)).toBeCloseTo(150, -0.5);
  },
);
