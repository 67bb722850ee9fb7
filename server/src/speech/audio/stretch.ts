import loadSonic from '@echogarden/sonic-wasm';
import { joined, type Sound } from './samples';

const sonic = await loadSonic();
const SAMPLE_BYTES = Float32Array.BYTES_PER_ELEMENT;

function withBuffer<T>(length: number, use: (pointer: number, start: number) => T): T {
  const pointer = sonic._malloc(length * SAMPLE_BYTES);
  try {
    return use(pointer, pointer / SAMPLE_BYTES);
  } finally {
    sonic._free(pointer);
  }
}

/** Faster or slower at the same pitch, so that the tones survive. */
export function atSpeed({ samples, rate }: Sound, speed: number): Float32Array {
  const stream = sonic._sonicCreateStream(rate, 1);
  try {
    sonic._sonicSetSpeed(stream, speed);
    withBuffer(samples.length, (pointer, start) => {
      sonic.HEAPF32.set(samples, start);
      sonic._sonicWriteFloatToStream(stream, pointer, samples.length);
    });
    sonic._sonicFlushStream(stream);
    const length = sonic._sonicSamplesAvailable(stream);
    return withBuffer(length, (pointer, start) => {
      sonic._sonicReadFloatFromStream(stream, pointer, length);
      return sonic.HEAPF32.slice(start, start + length);
    });
  } finally {
    sonic._sonicDestroyStream(stream);
  }
}

/** Stretched or squeezed to last about this long. */
export const lasting = (sound: Sound, seconds: number): Float32Array =>
  atSpeed(sound, sound.samples.length / sound.rate / seconds);

const ONSET = { seconds: 0.09, share: 0.4 };

/** Squeezed as a quick speaker does it, all but the onset. With less of its breath, 七 is heard as 机. */
export function hurried({ samples, rate }: Sound, seconds: number): Float32Array {
  const onset = Math.min(ONSET.seconds, ONSET.share * seconds);
  const cut = Math.round(onset * rate);
  const rest = lasting({ samples: samples.subarray(cut), rate }, seconds - onset);
  return joined([samples.subarray(0, cut), rest]);
}
