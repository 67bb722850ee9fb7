import { expect, type Page } from '@playwright/test';
import { keyOf } from '@stock-voice-alert/core/market';
import {
  settingsSchema,
  type Alert,
  type BroadcastSettings,
  type ChannelSetting,
  type Language,
  type LogEntry,
  type NewsSettings,
  type Settings,
  type Stock,
  type WatchItem,
} from '@stock-voice-alert/core/model';
import { record, RECORD_KEY, type DeviceVoice, type Played, type Recording } from './recorder';
import { TONES } from './tones';
import { IN_SESSION } from './server';

export const DATA_KEY = 'stock-voice-alert:data';
export const LOG_KEY = 'stock-voice-alert:log';

export const PUFA = { code: '600000', market: 'SH', name: '浦发银行' } as const;
export const PINGAN = { code: '000001', market: 'SZ', name: '平安银行' } as const;

/** What a guest has stored before the page first loads. A reload keeps what the app saved since. */
export interface AppOptions {
  /** A new install: nothing is stored, and the app opens on Welcome. */
  fresh?: boolean;
  watchlist?: (Stock & Partial<WatchItem>)[];
  /** Each is ACTIVE and ONCE unless it says otherwise. */
  alerts?: (Pick<Alert, 'code' | 'market' | 'type'> & Partial<Alert>)[];
  settings?: Partial<BroadcastSettings>;
  /** Left out, the channels are as at first run. */
  channels?: ChannelSetting[];
  news?: Partial<NewsSettings>;
  log?: LogEntry[];
  /** English unless given. The voice is `mandarin` unless `settings` names another. */
  language?: Language;
  colorScheme?: 'light' | 'dark';
  preferences?: object;
  deviceVoice?: DeviceVoice;
  /** Rows of local storage, written as they are. */
  storage?: Record<string, string>;
}

export interface Stored {
  watchlist: WatchItem[];
  alerts: Alert[];
  settings: Settings;
  preferences: Record<string, unknown>;
  log: LogEntry[];
}

const row = (parts: object) => JSON.stringify({ ...parts, _persist: { version: 1 } });

function rowsOf(options: AppOptions): Record<string, string> {
  const { watchlist = [], alerts = [], settings, channels, news, language = 'en' } = options;
  if (options.fresh) return { ...options.storage };
  return {
    [DATA_KEY]: row({
      watchlist: watchlist.map((stock, sortIndex) => ({
        id: keyOf(stock),
        sortIndex,
        addedAt: IN_SESSION,
        ...stock,
      })),
      alerts: alerts.map((alert, at) => ({
        id: `a${at + 1}`,
        repeat: 'ONCE',
        state: 'ACTIVE',
        ...alert,
      })),
      settings: settingsSchema.parse({ broadcast: settings, channels, news }),
      preferences: { language, pastWelcome: true, voiceChosen: true, ...options.preferences },
    }),
    [LOG_KEY]: row({ entries: options.log ?? [] }),
    ...options.storage,
  };
}

function seed(rows: Record<string, string>) {
  if (localStorage.getItem('seeded')) return;
  for (const [key, text] of Object.entries({ ...rows, seeded: 'yes' }))
    localStorage.setItem(key, text);
}

/** The app in a page, and what it has played and stored. */
export class App {
  /** Uncaught errors in the page. */
  readonly errors: string[] = [];

  private constructor(readonly page: Page) {
    page.on('pageerror', (error) => this.errors.push(error.stack ?? error.message));
  }

  static async open(page: Page, url: string, options: AppOptions = {}): Promise<App> {
    const app = new App(page);
    const deviceVoice = options.deviceVoice ?? 'working';
    const recording: Recording = { key: RECORD_KEY, deviceVoice, tones: TONES };
    // tsx wraps functions in a `__name` helper, which the page does not have.
    await page.addInitScript(`if (location.protocol === 'http:') {
      const __name = (value) => value;
      (${seed})(${JSON.stringify(rowsOf(options))});
      (${record})(${JSON.stringify(recording)});
    }`);
    await page.emulateMedia({ colorScheme: options.colorScheme ?? 'light' });
    await page.goto(url);
    return app;
  }

  play(): Promise<void> {
    return this.page.getByRole('button', { name: /^(Play|开始播报|開始播報)$/ }).click();
  }

  stop(): Promise<void> {
    return this.page.getByRole('button', { name: /^(Stop|停止播报|停止播報)$/ }).click();
  }

  /** Every sound that began in this tab, reloads included, oldest first. */
  async played(): Promise<Played[]> {
    const text = await this.page.evaluate((key) => sessionStorage.getItem(key), RECORD_KEY);
    return JSON.parse(text ?? '[]') as Played[];
  }

  /** The sentences that began, whether or not they finished. */
  async heard(pattern = /./): Promise<Played[]> {
    return (await this.played()).filter(
      ({ kind, text }) => kind === 'speech' && pattern.test(text),
    );
  }

  /** Waits until so many matching sentences have sounded to their end, and gives them. */
  async waitToHear(pattern: RegExp, { count = 1, timeout = 45_000 } = {}): Promise<Played[]> {
    const finished = async () => (await this.heard(pattern)).filter((each) => each.finished);
    try {
      await expect
        .poll(async () => (await finished()).length, { timeout, intervals: [100] })
        .toBeGreaterThanOrEqual(count);
    } catch (cause) {
      const heard = (await this.heard()).map(({ voice, text }) => `\n  ${voice}: ${text}`);
      throw new Error(`Did not hear ${pattern} ${count} time(s). Heard:${heard.join('')}`, {
        cause,
      });
    }
    return finished();
  }

  /** What is on the disk now. */
  async stored(): Promise<Stored> {
    const [data, log] = await this.page.evaluate(
      (keys) => keys.map((key) => JSON.parse(localStorage.getItem(key) ?? '{}') as object),
      [DATA_KEY, LOG_KEY],
    );
    return { ...data, log: (log as { entries?: LogEntry[] }).entries ?? [] } as Stored;
  }

  /** Pauses or resumes the keep-alive audio from outside the app, as a call or the lock screen does. */
  async systemAudio(action: 'pause' | 'play'): Promise<void> {
    await this.page.evaluate(`keepAliveElement.${action}()`);
  }
}
