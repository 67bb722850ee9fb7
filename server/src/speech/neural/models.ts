import { join } from 'node:path';
import type { OnlineVoice } from '@stock-voice-alert/core/model';
import { z } from 'zod';
import { jsonFile } from '../../jsonFile';
import type { Alphabet } from './phonemes';

export interface Speaker {
  name: string;
  /** The middle of their range, for a model that has to be given its tones. */
  hertz?: number;
}

export interface Model {
  /** Its name on the hub. */
  repository: string;
  revision: string;
  alphabet: Alphabet;
  /** Left to itself, it often says a syllable in the wrong tone: 一 as 亿, 七 as 起. */
  dropsTones: boolean;
  speakers: Partial<Record<OnlineVoice, Speaker>>;
  /** SHA-256 by file. A file that has none here is checked against the hub's own listing. */
  checksums: Record<string, string>;
}

/** Both are Apache-2.0. Their speakers are all from the mainland. */
export const MODELS = {
  'kokoro-v1.1-zh': {
    repository: 'onnx-community/Kokoro-82M-v1.1-zh-ONNX',
    revision: 'main',
    alphabet: 'zhuyin',
    dropsTones: false,
    speakers: { mandarin: { name: 'zf_002' }, taiwanese: { name: 'zm_010' } },
    checksums: {},
  },
  'kokoro-v1.0': {
    repository: 'onnx-community/Kokoro-82M-v1.0-ONNX',
    revision: '1939ad2a8e416c0acfeecc08a694d14ef25f2231',
    alphabet: 'ipa',
    dropsTones: true,
    speakers: {
      mandarin: { name: 'zf_xiaoxiao', hertz: 235 },
      // The other speakers' 涨 is often heard as 找.
      taiwanese: { name: 'zf_xiaoxiao', hertz: 260 },
    },
    checksums: {
      'onnx/model.onnx': '8fbea51ea711f2af382e88c833d9e288c6dc82ce5e98421ea61c058ce21a34cb',
      'tokenizer.json': '77a02c8e164413299b4b4c403b14f8e0e1c1b727db4d46a09d6327b861060a34',
      'voices/zf_xiaoxiao.bin': '03adb5d5e3ddd88b047954e974e651cb0a4b524c985057e5d872e962c7be1169',
    },
  },
} as const satisfies Record<string, Model>;

export type ModelName = keyof typeof MODELS;
export const MODEL_NAMES = Object.keys(MODELS) as ModelName[];
export const DEFAULT_MODEL: ModelName = 'kokoro-v1.1-zh';
export const DEFAULT_HUB = 'https://huggingface.co';

export const WEIGHTS_FILE = 'onnx/model.onnx';
export const TOKENS_FILE = 'tokenizer.json';
export const speakerFile = (speaker: string): string => `voices/${speaker}.bin`;
export const filesOf = ({ speakers }: Model): string[] => [
  TOKENS_FILE,
  ...new Set(Object.values(speakers).map(({ name }) => speakerFile(name))),
  WEIGHTS_FILE,
];

/** Where `install-voice` puts things. */
export const neuralFolders = (dataDir: string, name: ModelName) => ({
  runtime: join(dataDir, 'neural/runtime'),
  model: join(dataDir, 'neural', name),
});

/** Written last, so a broken-off install leaves the server as it was. */
export const installedFile = (dataDir: string) =>
  jsonFile(join(dataDir, 'neural/installed.json'), 1, z.object({ model: z.enum(MODEL_NAMES) }));
