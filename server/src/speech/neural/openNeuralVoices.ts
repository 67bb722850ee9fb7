import { join } from 'node:path';
import { type OnlineVoice } from '@stock-voice-alert/core/model';
import { SoundStore } from '../pieces/soundStore';
import type { SpeechSettings } from '../settings';
import { ModelProcess } from './modelProcess';
import { MODELS, neuralFolders, type Model, type ModelName } from './models';
import { NeuralVoice } from './neuralVoice';
import { Recorder } from './recorder';

/** Room for a few banks, so that those of an earlier model or version go only in time. */
const BANK_BYTES = 128 * 2 ** 20;
const TAKES_IN_MEMORY = 16 * 2 ** 20;

export interface NeuralVoices {
  voices: Map<OnlineVoice, NeuralVoice>;
  close(): Promise<void>;
}

export interface NeuralHooks {
  onModelStatus: (error: Error | undefined) => void;
  onWrite: (error: unknown) => void;
}

/** Opens the installed model's voices, and sets it to record what their banks lack. */
export async function openNeuralVoices(
  name: ModelName,
  { dataDir, diskBytes, modelVoices, modelThreads: threads, modelNiceness, remote }: SpeechSettings,
  { onModelStatus, onWrite }: NeuralHooks,
): Promise<NeuralVoices> {
  const storeIn = (folder: string, bytes: number) =>
    new SoundStore({
      folder: join(dataDir, 'speech', folder),
      diskBytes: bytes,
      memoryBytes: TAKES_IN_MEMORY,
      onWrite,
    });
  const model: Model = MODELS[name];
  const [bank, learned] = [storeIn('bank', BANK_BYTES), storeIn('learned', diskBytes)];
  const process = new ModelProcess(
    { ...neuralFolders(dataDir, name), threads, takesProsody: model.dropsTones },
    modelNiceness,
  );
  const recorder = new Recorder(process, onModelStatus);
  await Promise.all([bank.opened, learned.opened]);

  const voices = new Map<OnlineVoice, NeuralVoice>();
  for (const id of new Set(modelVoices)) {
    const speaker = model.speakers[id];
    if (!speaker || remote[id]) continue;
    const voice = new NeuralVoice(id, speaker, { model, recorder, bank, learned });
    voices.set(id, voice);
    await voice.recordBank();
  }
  return {
    voices,
    async close() {
      await recorder.close();
      await Promise.all([bank.flush(), learned.flush()]);
    },
  };
}
