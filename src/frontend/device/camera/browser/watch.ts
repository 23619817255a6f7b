/** The decoder rests at least this long after a frame, and at least as long as the frame took. */
const REST_MS = 40;
const NO_PICTURE_RETRY_MS = 150;

/** One for the life of the page, so that coming back to Scan doesn't compile the decoder again. */
let decoder: Worker | undefined;

interface CodeListener {
  onCode: (code: string) => void;
  onFailure: () => void;
}

/** Hands a video's frames to the decoder, one at a time, until the returned function is called. */
export function watchForCodes(video: HTMLVideoElement, listener: CodeListener): () => void {
  const worker = (decoder ??= new Worker("/barcode-worker.js", { type: "module" }));
  // A channel of its own, so that an answer to an earlier camera can't reach this one.
  const { port1: port, port2: workersPort } = new MessageChannel();
  let timer: ReturnType<typeof setTimeout> | undefined;
  let isWatching = true;
  let sentAtMs = 0;

  async function sendFrame() {
    const frame = document.hidden ? null : await createImageBitmap(video).catch(() => null);
    if (!isWatching) return frame?.close();
    sentAtMs = performance.now();
    if (frame) port.postMessage(frame, [frame]);
    else timer = setTimeout(sendFrame, NO_PICTURE_RETRY_MS);
  }

  function fail() {
    worker.terminate();
    decoder = undefined;
    if (isWatching) listener.onFailure();
  }

  port.onmessage = ({ data: codes }: MessageEvent<string[] | null>) => {
    if (!codes) return fail();
    timer = setTimeout(sendFrame, Math.max(REST_MS, performance.now() - sentAtMs));
    codes.forEach((code) => listener.onCode(code));
  };
  worker.onerror = fail;
  worker.postMessage(null, [workersPort]);
  void sendFrame();

  return () => {
    isWatching = false;
    clearTimeout(timer);
    port.close();
  };
}
