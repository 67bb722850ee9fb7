import {
  VOICE_TIMEOUT,
  type Cancel,
  type Sound,
  type SoundEvent,
  type Voice,
} from '@stock-voice-alert/core/engine';
import { forDeviceVoice } from '@stock-voice-alert/core/phrasing';
import type { AudioSession } from '../../lib/audio/audioSession';
import { awaitsFirstTap } from '../../lib/audio/autoplay';
import type { SpeechPlayer } from '../../lib/audio/speechPlayer';
import { TONE_FILES, toneFrames } from '../../lib/audio/tones';
import { holdRedraws } from '../../lib/onScreen';
import { ClipMaker } from '../../lib/speech/clipMaker';
import { speakOnDevice } from '../../lib/speech/deviceVoice';
import { PieceStore } from '../../lib/speech/pieceStore';
import { shelfNamed } from '../../lib/speech/shelf';
import { Clip } from './clip';
import type { Deadlines } from './deadlines';
import { runRequest } from './feed';

/** Drawing the quotes that fired an alert would hold up its tone and its first word. */
const UNTIL_FIRST_WORD_MS = 500;
const pieces = new PieceStore(shelfNamed);

interface VoiceOptions {
  player: SpeechPlayer;
  session: AudioSession;
  deadlines: Deadlines;
  /** The browser will play nothing until the page is tapped. The voices are not at fault. */
  blocked(): void;
}

export function createVoice({ player, session, deadlines, blocked }: VoiceOptions): Voice {
  const maker = new ClipMaker(pieces);
  const clips = new Map<string | undefined, { clip: Clip; cancel?: Cancel }>();
  let count = 0;

  function keep(clip: Clip, cancel?: Cancel): string {
    const id = `${(count += 1)}`;
    clips.set(id, { clip, cancel });
    return id;
  }

  function playSound(sound: Sound, report: (event: SoundEvent) => void): Cancel {
    const { text, tone } = sound.sentence;
    const onWords = (event: SoundEvent) =>
      event === 'failed' && awaitsFirstTap() ? blocked() : report(event);
    const kept = clips.get(sound.clip);
    if (kept) return kept.clip.play(player, tone && toneFrames(tone), onWords);

    const speak = () =>
      speakOnDevice({ ...sound, text: forDeviceVoice(text, sound.locale) }, onWords);
    // The words follow whether or not the tone could sound, but not once it was paused.
    const onTone = (event: SoundEvent) => {
      if (event === 'paused') report(event);
      else if (event !== 'began') cancel = speak();
    };
    let cancel: Cancel = tone ? player.play(TONE_FILES[tone], onTone) : speak();
    return () => cancel();
  }

  return {
    fetchClip(request, reply) {
      const opening = maker.openingOf(request);
      const clip = new Clip(opening);
      const cancel = runRequest(
        'clip',
        (signal) => maker.fetch(request, signal),
        (speech, failure) => {
          clip.settle(speech);
          if (!opening) reply(speech && keep(clip), failure);
        },
      );
      if (!opening) return cancel;
      holdRedraws(UNTIL_FIRST_WORD_MS);
      // The engine takes the clip as arrived, so its time-out for the rest is kept here.
      void deadlines.after(VOICE_TIMEOUT).then(() => {
        if (clip.isSettled) return;
        cancel('timeout');
        clip.settle(undefined);
      });
      reply(keep(clip, cancel));
      return cancel;
    },

    secondsOf: (id) => clips.get(id)?.clip.seconds,

    discardClip(id) {
      const kept = clips.get(id);
      clips.delete(id);
      kept?.cancel?.();
      kept?.clip.discard();
    },

    keepOpenings: (request) =>
      runRequest(
        'openings',
        (signal) => maker.keepOpenings(request, signal),
        () => undefined,
      ),

    play(sound, report) {
      let cancel: Cancel | undefined;
      const release = session.claim((done) => {
        cancel = playSound(sound, (event) => {
          if (event !== 'began') done();
          report(event);
        });
      });
      return () => {
        cancel?.();
        release();
      };
    },
  };
}
