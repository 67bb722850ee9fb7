/** Kokoro v1.0 reads IPA with arrows for tones, and v1.1-zh a kind of zhuyin with digits. */
export type Alphabet = 'ipa' | 'zhuyin';

const table = (rows: string): Record<string, Record<Alphabet, string> | undefined> =>
  Object.fromEntries(
    rows.split(/\s+/).map((row) => {
      const [pinyin = '', ipa = '', zhuyin = ''] = row.split('/');
      return [pinyin, { ipa, zhuyin }] as const;
    }),
  );

const INITIALS = table(`// b/p/ㄅ p/pʰ/ㄆ m/m/ㄇ f/f/ㄈ d/t/ㄉ t/tʰ/ㄊ n/n/ㄋ l/l/ㄌ g/k/ㄍ k/kʰ/ㄎ
  h/x/ㄏ j/ʨ/ㄐ q/ʨʰ/ㄑ x/ɕ/ㄒ zh/ꭧ/ㄓ ch/ꭧʰ/ㄔ sh/ʂ/ㄕ r/ɻ/ㄖ z/ʦ/ㄗ c/ʦʰ/ㄘ s/s/ㄙ`);

/** In IPA the tone goes at the _. */
const FINALS = table(`a/a_/ㄚ o/wo_/ㄛ e/ɤ_/ㄜ er/ɚ_/ㄦ ai/ai_/ㄞ ei/ei_/ㄟ ao/au_/ㄠ ou/ou_/ㄡ
  an/a_n/ㄢ en/ə_n/ㄣ ang/a_ŋ/ㄤ eng/ə_ŋ/ㄥ ong/ʊ_ŋ/中 i/i_/ㄧ ii/ɨ_/ㄭ iii/ɨ_/十 ia/ja_/压
  ie/je_/ㄝ iao/jau_/要 iou/jou_/又 ian/jɛ_n/言 in/i_n/阴 iang/ja_ŋ/阳 ing/i_ŋ/应 iong/jʊ_ŋ/用
  u/u_/ㄨ ua/wa_/穵 uo/wo_/我 uai/wai_/外 uei/wei_/为 uan/wa_n/万 uen/wə_n/文 uang/wa_ŋ/王
  ueng/wə_ŋ/瓮 v/y_/ㄩ ve/ɥe_/月 van/ɥɛ_n/元 vn/y_n/云`);

const ARROWS: Record<string, string> = { 1: '→', 2: '↗', 3: '↓', 4: '↘', 5: '' };

/** v1.0 is given its rhythm, and so needs none. */
export const WORD_BREAKS: Record<Alphabet, string> = { ipa: '', zhuyin: '/' };

/** Pinyin's spelling shortcuts, undone in this order. */
const SHORTCUTS: readonly (readonly [RegExp, string])[] = [
  [/^([zcs])i$/, '$1ii'],
  [/^([zcs]h|r)i$/, '$1iii'],
  [/^yu/, 'v'],
  [/^yi?/, 'i'],
  [/^wu?/, 'u'],
  [/^([jqx])u/, '$1v'],
  [/iu$/, 'iou'],
  [/u([in])$/, 'ue$1'],
];

/** A pinyin syllable as the model's symbols. Undefined for the few, such as ng, that it lacks. */
export function phonemesOf(syllable: string, alphabet: Alphabet): string | undefined {
  const tone = syllable.slice(-1);
  const full = SHORTCUTS.reduce(
    (text, [short, long]) => text.replace(short, long),
    syllable.slice(0, -1),
  );
  const [, initial = '', final = ''] = /^([zcs]h|[^aeiouv])?(.*)$/.exec(full) ?? [];
  const [start, end] = [INITIALS[initial]?.[alphabet], FINALS[final]?.[alphabet]];
  if (start === undefined || end === undefined) return undefined;
  return start + (alphabet === 'ipa' ? end.replace('_', ARROWS[tone] ?? '') : end + tone);
}

const VOICED: Record<string, string | undefined> = { p: 'b', t: 'd', k: 'ɡ', ꭧ: 'ʤ' };

/** v1.0 aspirates a plain stop as English does, so 跌 comes out as 贴 and 涨 as 场. */
export const unaspirated = (phonemes: string): string =>
  phonemes.replace(/^(?:[ptk](?!ʰ)|ꭧ(?=a))/, (stop) => VOICED[stop] ?? stop);

const GLIDES: Record<string, string | undefined> = { yi: 'j', wu: 'w' };

/** Without one, v1.0 runs 一 and 五 into the syllable before. */
export const glideBefore = (syllable: string, alphabet: Alphabet): string =>
  (alphabet === 'ipa' && GLIDES[syllable.slice(0, -1)]) || '';
