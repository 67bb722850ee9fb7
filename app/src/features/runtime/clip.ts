import type { Cancel, SoundEvent } from '@stock-voice-alert/core/engine';
import { SPEECH_BYTES_PER_SECOND } from '@stock-voice-alert/core/wire';
import { discardClip, storeClip } from '../../lib/audio/clips';
import type { SpeechPlayer } from '../../lib/audio/speechPlayer';
import { logError } from '../../lib/errorLog';
import type { Speech } from '../../lib/speech/clipMaker';
import { joinMp3s, type Mp3 } from '../../lib/speech/onlineVoice';

type Report = (event: SoundEvent) => void;

/** One sentence in the online voice. An alert's can start with its opening while the rest is fetched. */
export class Clip {
  private speech?: Speech | 'failed';
  private goOn?: (() => void) | undefined;
  private readonly files: string[] = [];

  constructor(private readonly opening?: Mp3) {}

  get seconds(): number | undefined {
    const { speech } = this;
    return typeof speech === 'object' ? speech.whole.length / SPEECH_BYTES_PER_SECOND : undefined;
  }

  get isSettled(): boolean {
    return !!this.speech;
  }

  /** The first call counts. */
  settle(speech: Speech | undefined): void {
    if (this.speech) return;
    this.speech = speech ?? 'failed';
    this.goOn?.();
  }

  /** It opens with the tone, and has ended only when its last word has. */
  play(player: SpeechPlayer, tone: Uint8Array | undefined, report: Report): Cancel {
    let cancel: Cancel | undefined;
    const sound = (mp3: Mp3 | undefined, onEvent: Report) => {
      const file = mp3 && this.fileOf(mp3);
      if (file) cancel = player.play(file, onEvent);
      else report('failed');
    };
    const partOf = (part: keyof Speech) =>
      typeof this.speech === 'object' ? this.speech[part] : undefined;
    const soundRest = () => sound(partOf('rest'), (event) => event === 'began' || report(event));

    // One file where it can be, since a phone's player leaves a gap between two.
    const afterTone = (mp3: Mp3 | undefined) => (tone && mp3 ? joinMp3s([tone, mp3]) : mp3);
    if (this.speech) sound(afterTone(partOf('whole')), report);
    else
      sound(afterTone(this.opening), (event) => {
        if (event !== 'ended') report(event);
        else if (this.speech) soundRest();
        else this.goOn = soundRest;
      });
    return () => {
      this.goOn = undefined;
      cancel?.();
    };
  }

  discard(): void {
    this.goOn = undefined;
    this.settle(undefined);
    this.files.splice(0).forEach(discardClip);
  }

  /** On a full disk there is none. */
  private fileOf(mp3: Mp3): string | undefined {
    try {
      const file = storeClip(mp3);
      this.files.push(file);
      return file;
    } catch (error) {
      return void logError('engine.clip', error);
    }
  }
}
