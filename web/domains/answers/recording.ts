import { create } from 'zustand';

const SPEECH_BITS_A_SECOND = 48_000;
/** The server tells a recording from a video in the same container by its name. */
const EXTENSIONS = { mp4: 'm4a', ogg: 'ogg', webm: 'weba' };

export const useRecording = create<{ startedAt: number; finish(): Promise<void> } | null>(
  () => null,
);

/** Browsers withhold the microphone over plain HTTP. */
export const canRecord = () => 'mediaDevices' in navigator && 'MediaRecorder' in window;

/** A second tap, a hand-in or leaving the task withdraws a request that the browser still asks about. */
let wantedRequest: Promise<MediaStream> | undefined;

/** Rejects when there is no microphone, or the student does not allow it. */
export async function startRecording(name: string, onRecorded: (file: File) => Promise<void>) {
  const request = (wantedRequest = navigator.mediaDevices.getUserMedia({ audio: true }));
  const microphone = await request;
  const release = () => microphone.getTracks().forEach((track) => track.stop());
  if (request !== wantedRequest) return release();

  const recorder = new MediaRecorder(microphone, { audioBitsPerSecond: SPEECH_BITS_A_SECOND });
  const attached = new Promise<BlobEvent>((resolve) => (recorder.ondataavailable = resolve)).then(
    ({ data }) => {
      release();
      useRecording.setState(null, true);
      const [, extension = 'weba'] =
        Object.entries(EXTENSIONS).find(([type]) => data.type.includes(type)) ?? [];
      return onRecorded(new File([data], `${name}.${extension}`, { type: data.type }));
    },
  );
  recorder.start();

  function finish() {
    recorder.stop();
    return attached;
  }
  useRecording.setState({ startedAt: Date.now(), finish }, true);
}

/** Resolves once a running recording, if there is one, is attached to its answer. */
export async function finishRecording(): Promise<void> {
  wantedRequest = undefined;
  await useRecording.getState()?.finish();
}
