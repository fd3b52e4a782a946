import { afterEach, expect, test, vi } from 'vitest';

import { finishRecording, startRecording, useRecording } from './recording';

afterEach(() => vi.unstubAllGlobals());

test('a microphone that is allowed after the student has left is switched off at once', async () => {
  const track = { stop: vi.fn() };
  let allow;
  const getUserMedia = () => new Promise((resolve) => (allow = resolve));
  vi.stubGlobal('navigator', { mediaDevices: { getUserMedia } });
  vi.stubGlobal(
    'MediaRecorder',
    class {
      start() {}
    },
  );

  const starting = startRecording('voice', async () => {});
  await finishRecording();
  allow({ getTracks: () => [track] });
  await starting;

  expect(track.stop).toHaveBeenCalled();
  expect(useRecording.getState()).toBeNull();
});
