import type { Direction } from '@stock-voice-alert/core/model';
import fallingTone from '../../../assets/sounds/falling.wav';
import risingTone from '../../../assets/sounds/rising.wav';
import frames from '../../../assets/sounds/toneFrames.json';

/** An alert's tone by itself, for the device voice to follow. */
export const TONE_FILES = { up: risingTone, down: fallingTone };

/** The same tone in the online voice's format, to put at the head of a clip. */
export const toneFrames = (tone: Direction): Uint8Array => Uint8Array.from(frames[tone]);
