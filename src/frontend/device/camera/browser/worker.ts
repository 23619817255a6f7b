// Bundled apart from the app, as /barcode-worker.js. It answers each frame with its codes.
import { createAgreeingReader } from "@scanner/core/camera";
import { BarcodeDetector, prepareZXingModule } from "barcode-detector/ponyfill";
import { isBlank, treat } from "./picture";

// Our own copy of the decoder, which would otherwise come from a CDN.
prepareZXingModule({ overrides: { locateFile: () => "/zxing_reader.wasm" } });
const detector = new BarcodeDetector({ formats: ["ean_13", "upc_a", "upc_e"] });
const readFrame = createAgreeingReader();

async function codesIn(frame: ImageBitmap): Promise<string[]> {
  try {
    if (isBlank(frame)) return [];
    return await readFrame(async (treatment) => {
      const barcodes = await detector.detect(treat(frame, treatment));
      return barcodes.map(({ rawValue }) => rawValue);
    }, performance.now());
  } finally {
    frame.close();
  }
}

addEventListener("message", ({ ports: [port] }) => {
  if (!port) return;
  port.onmessage = async ({ data }: MessageEvent<ImageBitmap>) =>
    port.postMessage(await codesIn(data).catch(() => null));
});
