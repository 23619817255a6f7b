import { prepareZXingModule } from "barcode-detector/ponyfill";

const overrides = { locateFile: () => "/zxing_reader.wasm" };

/** Points the browser's decoder at our own copy, which it would otherwise fetch from a CDN. */
export function prepareDecoder(): void {
  prepareZXingModule({ overrides });
}
