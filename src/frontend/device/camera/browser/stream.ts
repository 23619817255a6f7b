import type { Zoom } from "../cameraProps";

/** A browser gives the nearest that its camera has. */
const PICTURE: MediaTrackConstraints = {
  facingMode: "environment",
  width: { ideal: 1920 },
  height: { ideal: 1080 },
};
const ZOOM_FACTORS: Record<Zoom, number> = { off: 1, near: 2, far: 3 };

interface StreamListener {
  onStream: (stream: MediaStream) => void;
  onFailure: () => void;
}

/** Runs the back camera until the returned function is called. */
export function openStream({ onStream, onFailure }: StreamListener): () => void {
  const closing = new AbortController();
  const { signal } = closing;
  navigator.mediaDevices.getUserMedia({ video: PICTURE }).then(
    (stream) => {
      const stop = () => stream.getTracks().forEach((track) => track.stop());
      if (signal.aborted) return stop();
      signal.addEventListener("abort", stop);
      // Unplugged, or taken by another app.
      stream.getVideoTracks()[0]?.addEventListener("ended", onFailure, { signal });
      onStream(stream);
    },
    () => signal.aborted || onFailure(),
  );
  return () => closing.abort();
}

/** A camera passes over each wish that it can't meet. */
export function steer(stream: MediaStream, torch: boolean, zoom: Zoom): void {
  const wishes = [{ focusMode: "continuous" }, { torch }, { zoom: ZOOM_FACTORS[zoom] }];
  for (const wish of wishes as MediaTrackConstraintSet[]) {
    stream
      .getVideoTracks()[0]
      ?.applyConstraints({ advanced: [wish] })
      .catch(() => {});
  }
}
