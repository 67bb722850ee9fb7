import { SPEECH_BYTES_PER_SECOND } from '@stock-voice-alert/core/wire';
import frames from '../../app/assets/sounds/toneFrames.json' with { type: 'json' };

export const TONES = Object.entries({ rising: frames.up, falling: frames.down }).map(
  ([text, bytes]) => ({ text, frames: bytes, seconds: bytes.length / SPEECH_BYTES_PER_SECOND }),
);
