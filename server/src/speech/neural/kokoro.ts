import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { durationsOutput, prosodyInputs } from './graph';
import { speakerFile, TOKENS_FILE, WEIGHTS_FILE } from './models';

// The part of onnxruntime-node that is used here. It is installed only with a model.
interface Tensor {
  data: Float32Array;
}
interface Session {
  inputMetadata: readonly { name: string; type?: string }[];
  outputNames: readonly string[];
  run(inputs: Record<string, Tensor>): Promise<Record<string, Tensor | undefined>>;
}
interface Runtime {
  Tensor: new (type: string, data: ArrayLike<number | bigint>, shape: number[]) => Tensor;
  InferenceSession: { create(model: Uint8Array, options: object): Promise<Session> };
}

export interface KokoroOptions {
  runtime: string;
  model: string;
  threads: number;
  /** It is to be given the length and the pitch of all that it says. */
  takesProsody: boolean;
}

/** Frames are counted for the silence that opens a text, for each symbol, and for the silence at the end. */
export interface Prosody {
  frames: number[];
  /** Two for each frame. */
  hertz: Float32Array;
}

export interface Spoken {
  samples: Float32Array;
  frames: number[];
}

/** `prosodyFor` gets the model's own frames. It is called only for a model that `takesProsody`. */
export type Speak = (
  symbols: string,
  speaker: string,
  prosodyFor: (frames: number[]) => Prosody,
) => Promise<Spoken>;

export const KOKORO_RATE = 24_000;
export const FRAME_SECONDS = 0.025;
const STYLE_SIZE = 256;
const LAST_STYLE = 509;
const LOWEST_VOICE_HERTZ = 60;

/** Loads the model, and gives the function that has it say a string of its symbols. */
export async function loadKokoro(options: KokoroOptions): Promise<Speak> {
  const { runtime, model: folder, threads, takesProsody } = options;
  const { InferenceSession, Tensor } = createRequire(join(runtime, 'package.json'))(
    'onnxruntime-node',
  ) as Runtime;
  const { vocab } = (
    JSON.parse(readFileSync(join(folder, TOKENS_FILE), 'utf8')) as {
      model: { vocab: Record<string, number> };
    }
  ).model;
  const weights = readFileSync(join(folder, WEIGHTS_FILE));
  const durations = durationsOutput(weights);
  const additions = [durations.addition, ...(takesProsody ? prosodyInputs(weights) : [])];
  const session = await InferenceSession.create(Buffer.concat([weights, ...additions]), {
    intraOpNumThreads: threads,
    extra: { session: { intra_op: { allow_spinning: '0' } } },
  });
  const floats = (values: ArrayLike<number>, ...outer: number[]) =>
    new Tensor('float32', Float32Array.from(values), [...outer, values.length]);
  // Exports differ in the type of the speed.
  const isWhole = session.inputMetadata.find(({ name }) => name === 'speed')?.type === 'int32';
  const speed = isWhole ? new Tensor('int32', Int32Array.of(1), [1]) : floats([1]);

  function tokenOf(symbol: string): bigint {
    const token = vocab[symbol];
    if (token === undefined) throw new Error(`The model has no symbol ${symbol}`);
    return BigInt(token);
  }

  return async (symbols, speaker, prosodyFor) => {
    const ids = BigInt64Array.from([0n, ...[...symbols].map(tokenOf), 0n]);
    const styles = new Float32Array(
      Uint8Array.from(readFileSync(join(folder, speakerFile(speaker)))).buffer,
    );
    const style = Math.min(ids.length - 2, LAST_STYLE) * STYLE_SIZE;

    async function run(prosody?: Prosody): Promise<Spoken> {
      const outputs = await session.run({
        input_ids: new Tensor('int64', ids, [1, ids.length]),
        style: floats(styles.subarray(style, style + STYLE_SIZE), 1),
        speed,
        ...(prosody && {
          frames: floats(prosody.frames, 1),
          hertz: floats(prosody.hertz, 1, 1),
          voiced: floats([LOWEST_VOICE_HERTZ]),
        }),
      });
      const samples = outputs[session.outputNames[0] ?? '']?.data;
      const own = outputs[durations.name]?.data;
      if (!samples || own?.length !== ids.length) throw new Error('The model gave no durations');
      return { samples, frames: Array.from(own, (count) => Math.max(1, count)) };
    }

    if (!takesProsody) return run();
    // Making sound is nearly all of the work, so its own lengths are asked for with next to none.
    const fewest = Array.from(ids, (_, at) => (at === 0 ? 2 : 0));
    const prosody = prosodyFor((await run({ frames: fewest, hertz: new Float32Array(4) })).frames);
    return { samples: (await run(prosody)).samples, frames: prosody.frames };
  };
}
