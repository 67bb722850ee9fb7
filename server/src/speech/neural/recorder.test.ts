import { expect, test, vi } from 'vitest';
import { Recorder } from './recorder';

test('one speaker at two pitches has each line recorded at its own', async () => {
  const model = {
    record: async ({ lines, speaker }) => lines.map(() => Uint8Array.of(speaker.hertz)),
    stop: () => undefined,
    close: () => undefined,
  };
  const recorder = new Recorder(model, () => undefined);
  const pitches = [200, 250, 200, 250, 200];
  const recorded = [];
  pitches.forEach((hertz, at) =>
    recorder.wish({
      purpose: 'bank',
      key: String(at),
      line: { syllables: [{ said: 'ba1', seconds: 0.2 }] },
      reader: { speaker: { name: 'one', hertz }, alphabet: 'ipa' },
      keep: (take) => recorded.push([at, take[0]]),
    }),
  );
  await vi.waitFor(() => expect(recorded).toHaveLength(pitches.length));
  expect(recorded.sort().map(([, hertz]) => hertz)).toEqual(pitches);
});
