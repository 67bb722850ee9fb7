/** A sound that really played. Times are the computer's, in milliseconds. */
export interface Played {
  kind: 'speech' | 'tone' | 'keepAlive';
  /** As sent to `/tts/pieces` or to the device voice. For a tone, `rising` or `falling`. */
  text: string;
  /** An online voice, or `device`. */
  voice?: string;
  speed?: number;
  /** The language tag that the device voice was given. */
  language?: string;
  /** The clip's length, or its opening's where that sounded before the rest had come. */
  seconds?: number;
  start: number;
  end?: number;
  /** The silence between an alert's opening and its rest, where they sounded apart. */
  gap?: number;
  /** It sounded to its end. */
  finished?: boolean;
}

/** `none` leaves headless Chromium as it is, with no voices. */
export type DeviceVoice = 'working' | 'failing' | 'hung' | 'none';

export const RECORD_KEY = 'played';

export interface Recording {
  key: string;
  deviceVoice: DeviceVoice;
  /** The MP3 frames that an alert's clip may open with. */
  tones: { text: string; frames: number[]; seconds: number }[];
}

/**
 * Runs in the page before the app. Listens to the real media elements, and stands in for the
 * device voice. The record is kept in session storage, so that it is whole after a reload.
 */
export function record({ key, deviceVoice, tones }: Recording): void {
  const played = JSON.parse(sessionStorage.getItem(key) ?? '[]') as Played[];
  const keep = () => sessionStorage.setItem(key, JSON.stringify(played));
  const now = () => performance.timeOrigin + performance.now();

  function begin(sound: Omit<Played, 'start'>, start = now()) {
    const entry: Played = { ...sound, start };
    played.push(entry);
    keep();
    return (finished: boolean, more: Partial<Played> = {}) => {
      if (entry.end) return;
      Object.assign(entry, { end: now(), finished }, more);
      keep();
    };
  }

  // A clip is known by its weight, which is the sum of its pieces'. They outlast the tab, as pieces do.
  const weightOf = (bytes: Uint8Array) => bytes.reduce((sum, byte) => sum + byte ** 3, 0);
  const weights = JSON.parse(localStorage.getItem('weights') ?? '{}') as Record<string, number>;
  const sizes = new Map<string, number>();
  interface Ask {
    voice: string;
    speed: number;
    texts: string[];
    urgency: string;
    pieces?: string[][];
  }
  /** Newest first. */
  const asks: Ask[] = [];

  function notePieces(ask: Ask, lists: [string, number][][]) {
    ask.pieces = lists.map((list) => list.map(([address]) => address));
    for (const [address, size] of lists.flat()) sizes.set(address, size);
  }
  function noteAudio(addresses: string[], audio: ArrayBuffer) {
    let at = 0;
    for (const address of addresses)
      weights[address] = weightOf(new Uint8Array(audio.slice(at, (at += sizes.get(address) ?? 0))));
    localStorage.setItem('weights', JSON.stringify(weights));
  }
  const { open, send } = XMLHttpRequest.prototype;
  XMLHttpRequest.prototype.open = function (this: XMLHttpRequest, ...args: [string, string]) {
    const { pathname, searchParams } = new URL(args[1], location.href);
    const onReply = (note: () => void) =>
      this.addEventListener('load', () => this.status === 200 && note());
    if (pathname.endsWith('/tts/audio'))
      onReply(() => noteAudio(searchParams.get('pieces')?.split(',') ?? [], this.response));
    if (pathname.endsWith('/tts/pieces'))
      this.send = (body) => {
        const ask = JSON.parse(String(body)) as Ask;
        asks.unshift(ask);
        onReply(() => notePieces(ask, JSON.parse(this.responseText)));
        send.call(this, body);
      };
    Reflect.apply(open, this, args);
  };

  function clipOf(bytes: Uint8Array) {
    const tone = tones.find(({ frames }) => frames.every((byte, at) => bytes[at] === byte));
    return { tone, weight: weightOf(bytes.subarray(tone?.frames.length)) };
  }
  const blobs = new WeakMap<object, ReturnType<typeof clipOf>>();
  const clips = new Map<string, ReturnType<typeof clipOf> | undefined>();
  window.Blob = new Proxy(Blob, {
    construct(Real, args: [BlobPart[]?]) {
      const blob = new Real(...args);
      if (args[0]?.[0] instanceof Uint8Array) blobs.set(blob, clipOf(args[0][0]));
      return blob;
    },
  });
  const { createObjectURL } = URL;
  URL.createObjectURL = (blob) => {
    const address = createObjectURL(blob);
    clips.set(address, blobs.get(blob));
    return address;
  };

  /** The sentence that a clip is, or is the opening or the rest of. */
  function sentenceOf(weight: number | undefined) {
    const is = (pieces: string[] = []) =>
      weight === pieces.reduce((sum, address) => sum + (weights[address] ?? NaN), 0);
    for (const ask of asks) {
      const { texts, urgency, pieces = [] } = ask;
      if (urgency !== 'opening' && is(pieces.flat())) return { ask, part: 'whole' };
      if (urgency === 'alert' && is(pieces[1])) return { ask, part: 'rest' };
      const opening = texts[pieces.findIndex(is)];
      const alert = asks.find((each) => each.urgency === 'alert' && each.texts[0] === opening);
      if (alert) return { ask: alert, part: 'opening' };
    }
    return undefined;
  }

  /** An opening and its rest are recorded as one sentence. */
  let opened: { end: ReturnType<typeof begin>; endedAt: number } | undefined;

  function beginMedia({ src, duration }: HTMLAudioElement): ReturnType<typeof begin> {
    const clip = clips.get(src);
    const { ask, part } = sentenceOf(clip?.weight) ?? {};
    const toneSeconds = clip?.tone?.seconds ?? 0;
    const [seconds, wordsAt] = [duration - toneSeconds, now() + toneSeconds * 1000];
    if (clip?.tone) begin({ kind: 'tone', text: clip.tone.text })(true, { end: wordsAt });
    if (!ask && clips.has(src)) return begin({ kind: 'speech', text: '', seconds }, wordsAt);
    if (!ask) {
      const [tone] = /rising|falling/.exec(src) ?? [];
      return begin(tone ? { kind: 'tone', text: tone } : { kind: 'keepAlive', text: '' });
    }
    if (part === 'rest' && opened) {
      const [{ end }, gap] = [opened, now() - opened.endedAt];
      return (finished) => end(finished, { gap });
    }
    const { texts, voice, speed } = ask;
    const end = begin({ kind: 'speech', text: texts.join(''), voice, speed, seconds }, wordsAt);
    if (part !== 'opening') return end;
    return (finished) => (finished ? void (opened = { end, endedAt: now() }) : end(false));
  }

  window.Audio = new Proxy(Audio, {
    construct(Real, args: [string?]) {
      const media = new Real(...args);
      let end: ((finished: boolean) => void) | undefined;
      const stopped = () => {
        end?.(media.ended);
        end = undefined;
      };
      media.addEventListener('playing', () => {
        end ??= beginMedia(media);
        if (media.loop) Object.assign(window, { keepAliveElement: media });
      });
      // The app may drop an element at its last `timeupdate`, before `ended` is sent.
      media.addEventListener('timeupdate', () => media.ended && stopped());
      for (const type of ['pause', 'ended', 'emptied']) media.addEventListener(type, stopped);
      const { pause } = media;
      media.pause = () => {
        stopped();
        pause.call(media);
      };
      return media;
    },
  });

  if (deviceVoice === 'none') return;

  const MS_A_CHARACTER = 50;
  const voices = ['zh-CN', 'zh-TW', 'zh-HK', 'en-US'].map((lang) => ({
    lang,
    name: `Stand-in ${lang}`,
    voiceURI: lang,
    localService: true,
  }));
  const speaking = new Set<() => void>();
  type Utterance = Pick<SpeechSynthesisUtterance, 'text' | 'rate' | 'lang'> &
    Partial<Record<'onstart' | 'onend' | 'onerror', () => void>>;

  function speak(utterance: Utterance) {
    if (deviceVoice === 'hung') return;
    if (deviceVoice === 'failing') return void setTimeout(() => utterance.onerror?.());
    const { text, rate: speed, lang: language } = utterance;
    const end = begin({ kind: 'speech', voice: 'device', text, speed, language });
    const settle = (finished: boolean) => {
      clearTimeout(timer);
      speaking.delete(cancel);
      end(finished);
      (finished ? utterance.onend : utterance.onerror)?.();
    };
    const cancel = () => settle(false);
    const timer = setTimeout(() => settle(true), (text.length * MS_A_CHARACTER) / speed);
    speaking.add(cancel);
    utterance.onstart?.();
  }

  Object.defineProperties(window, {
    SpeechSynthesisUtterance: { value: Object },
    speechSynthesis: {
      value: { speak, getVoices: () => voices, cancel: () => speaking.forEach((stop) => stop()) },
    },
  });
}
