import { type Label, type Market, MARKETS, type StockId } from '../model';

export type Board =
  'main' | 'star' | 'chinext' | 'beijing' | 'bShare' | 'fund' | 'convertible' | 'index' | 'other';

/** What people may bring that the product does not quote. */
export const UNSUPPORTED = {
  hongKong: { zh: '港股', en: 'a Hong Kong stock' },
  overseas: { zh: '其他市场的证券', en: 'a security of another market' },
  openFund: { zh: '场外基金', en: 'an off-exchange fund' },
  bond: { zh: '普通债券', en: 'an ordinary bond' },
  repo: { zh: '债券回购', en: 'a bond repo' },
  vendorIndex: { zh: '行情软件自编的板块指数', en: 'a data vendor’s own sector index' },
  unknown: { zh: '未知品种', en: 'an unknown kind of security' },
} as const satisfies Record<string, Label>;
export type Unsupported = keyof typeof UNSUPPORTED;

export interface Instrument {
  board: Board;
  /** Of the tick: 0.01 or 0.001. */
  decimals: 2 | 3;
  /** The shares, units or bonds in one lot (手). */
  lot: number;
  currency: 'CNY' | 'USD' | 'HKD';
  /** The daily limit. Where it is not `certain`, it varies within the kind. */
  limit?: { percent: number; certain: boolean };
  unsupported?: Unsupported;
}

const share = (board: Board, percent: number): Instrument => ({
  board,
  decimals: 2,
  lot: 100,
  currency: 'CNY',
  limit: { percent, certain: true },
});
const INDEX: Instrument = { board: 'index', decimals: 2, lot: 100, currency: 'CNY' };
// A fund's limit follows what it holds.
const FUND: Instrument = {
  ...share('fund', 10),
  decimals: 3,
  limit: { percent: 10, certain: false },
};
const CONVERTIBLE: Instrument = { ...share('convertible', 20), decimals: 3, lot: 10 };
const refused = (unsupported: Unsupported): Instrument => ({
  board: 'other',
  decimals: 3,
  lot: 100,
  currency: 'CNY',
  unsupported,
});
const UNKNOWN = refused('unknown');

/**
 * Every kind of security, by its market and the first digits of its code. The first row that fits
 * wins. That also settles a code with no market: 000001 is the bank, not the index.
 */
const INSTRUMENTS: [Market, prefixes: string, Instrument][] = [
  ['SH', '68', share('star', 20)],
  ['SH', '6', share('main', 10)],
  ['SZ', '00', share('main', 10)],
  ['SZ', '30', share('chinext', 20)],
  ['SH', '900', { ...share('bShare', 10), decimals: 3, currency: 'USD' }],
  ['SZ', '200 201', { ...share('bShare', 10), currency: 'HKD' }],
  ['SH', '5', FUND],
  ['SZ', '15 16 18', FUND],
  ['SH', '110 111 113 118', CONVERTIBLE],
  ['SZ', '123 127 128', CONVERTIBLE],
  ['SH', '000 93 95', INDEX],
  ['SZ', '399 97 98', INDEX],
  ['BJ', '899', INDEX],
  ['SH', '880 881', refused('vendorIndex')],
  ['BJ', '81 82', refused('bond')],
  ['BJ', '92 43 83 87', share('beijing', 30)],
  ['SH', '204', refused('repo')],
  ['SZ', '131', refused('repo')],
  ['SH', '01 02 1 2', refused('bond')],
  ['SZ', '1', refused('bond')],
];

const rowOf = (code: string, market?: Market) =>
  INSTRUMENTS.find(
    ([own, prefixes]) =>
      own === (market ?? own) && prefixes.split(' ').some((prefix) => code.startsWith(prefix)),
  );

/** Every quote asks, several times, so each prefix is looked up once. */
const found = Object.fromEntries(
  MARKETS.map((market) => [market, new Array<Instrument | undefined>(1000)]),
) as Record<Market, (Instrument | undefined)[]>;

const digitOf = (code: string, at: number) => code.charCodeAt(at) - 48;

export function instrumentOf({ market, code }: StockId): Instrument {
  const prefix = digitOf(code, 0) * 100 + digitOf(code, 1) * 10 + digitOf(code, 2);
  return (found[market][prefix] ??= rowOf(code, market)?.[2] ?? UNKNOWN);
}

export const marketOfCode = (code: string): Market =>
  rowOf(code)?.[0] ?? (/^[48]/.test(code) ? 'BJ' : /^[79]/.test(code) ? 'SH' : 'SZ');

export const boardOf = (stock: StockId): Board => instrumentOf(stock).board;

export const isIndex = (stock: StockId): boolean => boardOf(stock) === 'index';

const A_SHARE_BOARDS: readonly Board[] = ['main', 'star', 'chinext', 'beijing'];

/** What the market's counts, sectors and picks are made of. */
export const isAShare = (stock: StockId): boolean => A_SHARE_BOARDS.includes(boardOf(stock));

export const isShare = (stock: StockId): boolean => isAShare(stock) || boardOf(stock) === 'bShare';
