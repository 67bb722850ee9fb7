import fc from 'fast-check';
import { expect, test } from 'vitest';
import { prosodyFor } from './intonation';
import { scriptOf } from './script';

const MIDDLE = 200;
const sum = (numbers) => numbers.reduce((total, each) => total + each, 0);

/** Each syllable's frames, and the pitch of its second half. `own` gives the model's frames by place. */
function said(syllables, own = () => 2) {
  const clause = syllables.map((each) => ({ said: each, seconds: 0.3 }));
  const script = scriptOf([[{ said: 'ge2', seconds: 0.15 }], clause], 'ipa', ',');
  const given = Array.from({ length: script.symbols.length + 2 }, (_, at) => own(at));
  const { frames, hertz } = prosodyFor(script, given, MIDDLE);
  const spans = script.clauses[1].map(({ from, to }) => {
    const [start, end] = [sum(frames.slice(0, from)), sum(frames.slice(0, to))];
    return { length: end - start, pitch: [...hertz.slice(start + end, 2 * end)] };
  });
  return { given, frames, hertz, spans };
}

test('gives every symbol a frame, every half frame a pitch, and each syllable its length', () => {
  const syllable = fc.constantFrom('yi1', 'er4', 'wu3', 'qian1', 'shi2', 'de5', 'chuang4', 'yuan2');
  const own = fc.array(fc.integer({ min: 1, max: 30 }), { minLength: 1 });
  fc.assert(
    fc.property(fc.array(syllable, { minLength: 1 }), own, (syllables, counts) => {
      const { given, frames, hertz, spans } = said(syllables, (at) => counts[at % counts.length]);
      expect(frames.filter((count) => count >= 1)).toHaveLength(given.length);
      expect(hertz.filter((each) => each > 120 && each < 300)).toHaveLength(2 * sum(frames));
      expect(spans.map(({ length }) => length)).toEqual(syllables.map(() => 12));
    }),
    { seed: 1 },
  );
});

test('the four tones are high and level, rising, low, and falling', () => {
  const [first, second, third, fourth] = said(['ma1', 'ma2', 'ma3', 'ma4']).spans.map(
    ({ pitch }) => pitch,
  );
  expect(Math.min(...first)).toBeGreaterThan(1.15 * MIDDLE);
  expect(second.at(-1) / second[0]).toBeGreaterThan(1.2);
  expect(Math.max(...third)).toBeLessThan(0.8 * MIDDLE);
  expect(fourth[0] / fourth.at(-1)).toBeGreaterThan(1.3);
});

test('一 never falls before 元, where it would be 亿', () => {
  const { pitch } = said(['si4', 'yi1', 'yuan2']).spans[1];
  expect(pitch).toEqual(pitch.toSorted((a, b) => a - b));
});
