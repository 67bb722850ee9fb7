import { expect, test } from 'vitest';
import { prosodyOf } from './prosody';

test.each([
  ['点七一元', 'dian qi yi | yuan'],
  ['点四五元', 'dian si wu | yuan'],
  ['点三四元', 'dian san si yuan'],
  ['银行跌到九', 'yin hang | die dao jiu'],
  ['跌百分之二', 'die bai fen zhi er'],
])('%s has a break only where two words would run together', async (words, expected) => {
  for (const voice of ['mandarin', 'taiwanese']) {
    const [syllables] = await prosodyOf({ words }, voice);
    const marked = syllables.map(
      ({ said, breakBefore }) => (breakBefore ? '| ' : '') + said.slice(0, -1),
    );
    expect(marked.join(' ')).toBe(expected);
  }
});
