// Writes the app's sounds. Run with `npx tsx scripts/makeSounds.ts`.
import { writeFileSync } from 'node:fs';
import { mp3Of } from '../server/src/speech/audio/mp3';
import { ENGINE_RATE, silence } from '../server/src/speech/audio/samples';

const FOLDER = new URL('../app/assets/sounds/', import.meta.url);

const sine = (hertz: number, time: number) => Math.sin(2 * Math.PI * hertz * time);

function writeWav(name: string, rate: number, seconds: number, wave: (time: number) => number) {
  const samples = Int16Array.from({ length: Math.round(rate * seconds) }, (_, at) =>
    Math.round(wave(at / rate) * 32_767),
  );
  const header = Buffer.alloc(44);
  header.write('RIFF', 0);
  header.writeUInt32LE(36 + samples.byteLength, 4);
  header.write('WAVEfmt ', 8);
  header.writeUInt32LE(16, 16);
  header.writeUInt16LE(1, 20); // PCM
  header.writeUInt16LE(1, 22); // mono
  header.writeUInt32LE(rate, 24);
  header.writeUInt32LE(rate * 2, 28);
  header.writeUInt16LE(2, 32);
  header.writeUInt16LE(16, 34);
  header.write('data', 36);
  header.writeUInt32LE(samples.byteLength, 40);
  writeFileSync(new URL(name, FOLDER), Buffer.concat([header, Buffer.from(samples.buffer)]));
}

/** The alert's first word waits for both notes. With the encoder's delay they fill five MP3 frames. */
const NOTE_SECONDS = 0.04;

/** Returns its MP3 frames. */
function writeTone(name: string, first: number, second: number): number[] {
  const wave = (time: number) => {
    const swell = Math.sqrt(Math.abs(Math.sin((Math.PI * time) / NOTE_SECONDS)));
    return 0.5 * swell * sine(time < NOTE_SECONDS ? first : second, time);
  };
  writeWav(name, ENGINE_RATE, 2 * NOTE_SECONDS, wave);
  const samples = silence(2 * NOTE_SECONDS).map((_, at) => wave(at / ENGINE_RATE));
  return [...mp3Of({ samples, rate: ENGINE_RATE })];
}

const frames = { up: writeTone('rising.wav', 660, 990), down: writeTone('falling.wav', 660, 440) };
writeFileSync(new URL('toneFrames.json', FOLDER), JSON.stringify(frames));

// A soft fifth that breathes once a loop. It is silent at the seam, so a gap there cannot click.
const LOOP_SECONDS = 8;
writeWav('keepAlive.wav', 8000, LOOP_SECONDS, (time) => {
  const chord = sine(220, time) + 0.6 * sine(330, time) + 0.25 * sine(440.25, time);
  return 0.04 * Math.sqrt(Math.sin((Math.PI * time) / LOOP_SECONDS)) * chord;
});
