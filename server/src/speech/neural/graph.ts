// Additions to Kokoro's ONNX graph, made as it loads. Protobuf merges what is appended to a message.
import { WEIGHTS_FILE } from './models';

type Part = Buffer | string;

/** A length-delimited field of under 128 bytes. The numbers are those of onnx.proto. */
function field(number: number, ...parts: Part[]): Buffer {
  const body = Buffer.concat(parts.map((part) => Buffer.from(part)));
  return Buffer.concat([Buffer.from([(number << 3) | 2, body.length]), body]);
}

const FLOAT_TENSOR = field(2, field(1, Buffer.from([8, 1])));
const input = (name: string) => field(7, field(11, field(1, name), FLOAT_TENSOR));
const output = (name: string) => field(7, field(12, field(1, name)));
const node = (operator: string, inputs: string[], result: string) =>
  field(7, field(1, ...inputs.map((name) => field(1, name)), field(2, result), field(4, operator)));

/** Each symbol's length as one more output. It comes from the graph's one Round node. */
export function durationsOutput(weights: Buffer): { name: string; addition: Buffer } {
  const at = weights.indexOf('/Round_output_0');
  if (at < 0) throw new Error(`${WEIGHTS_FILE} is not a Kokoro model that gives durations`);
  const [path] = /(?:\/[\w.]+)*$/.exec(weights.toString('latin1', Math.max(0, at - 80), at)) ?? [];
  const name = `${path}/Round_output_0`;
  return { name, addition: output(name) };
}

/** Renames a value where it is made, in place, so that another node can feed those that use it. */
function detach(weights: Buffer, name: string): string {
  const detached = `${name.slice(0, -1)}x`;
  field(2, detached).copy(weights, weights.indexOf(field(2, name)));
  return detached;
}

/** As named in Kokoro v1.0. */
const FRAMES = '/encoder/Clip_output_0';
const PITCH = '/encoder/F0_proj/Conv_output_0';

/**
 * Inputs that take the place of the model's own prosody: `frames` for each symbol, and `hertz` for
 * each half frame. Where its own pitch is not above `voiced`, the sound stays a hiss or a silence.
 */
export function prosodyInputs(weights: Buffer): Buffer[] {
  detach(weights, FRAMES);
  const own = detach(weights, PITCH);
  return [
    ...['frames', 'hertz', 'voiced'].map(input),
    node('Identity', ['frames'], FRAMES),
    node('Greater', [own, 'voiced'], 'is_voiced'),
    node('Where', ['is_voiced', 'hertz', own], PITCH),
  ];
}
