import { useEffect, useEffectEvent, useRef, useState } from "react";
import { openStream, steer } from "./browser/stream";
import { watchForCodes } from "./browser/watch";
import type { BarcodeCameraProps } from "./cameraProps";

/** The library's browser camera takes a 640 × 480 picture, and decodes it on the main thread. */
export function BarcodeCamera({
  onCode,
  onFailure,
  torch = false,
  zoom = "off",
}: BarcodeCameraProps) {
  const video = useRef<HTMLVideoElement>(null);
  const [stream, setStream] = useState<MediaStream | null>(null);
  const report = useEffectEvent(onCode);
  const fail = useEffectEvent(onFailure);

  useEffect(
    () =>
      openStream({
        onStream: setStream,
        onFailure: () => fail(),
      }),
    [],
  );
  useEffect(() => {
    if (!stream || !video.current) return;
    video.current.srcObject = stream;
    return watchForCodes(video.current, {
      onCode: (code) => report(code),
      onFailure: () => fail(),
    });
  }, [stream]);
  useEffect(() => {
    if (stream) steer(stream, torch, zoom);
  }, [stream, torch, zoom]);

  return (
    <video ref={video} data-testid="camera" aria-hidden autoPlay muted playsInline style={FILL} />
  );
}

const FILL = { position: "absolute", width: "100%", height: "100%", objectFit: "cover" } as const;
