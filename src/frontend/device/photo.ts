import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import {
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
} from "expo-image-picker";

export type PhotoSource = "camera" | "library";

export interface Picture {
  uri: string;
  width: number;
  height: number;
}

const JPEG_QUALITY = 0.9;

/** Null when the scout backs out. */
export async function pickPhoto(source: PhotoSource): Promise<Picture | "denied" | null> {
  if (source === "camera" && !(await requestCameraPermissionsAsync()).granted) return "denied";
  const launch = source === "camera" ? launchCameraAsync : launchImageLibraryAsync;
  const { assets } = await launch({ mediaTypes: ["images"] });
  return assets?.[0] ?? null;
}

/** Redraws a picture as an upright JPEG, which also leaves its location tags behind. */
export async function toJpeg(
  { uri, width, height }: Picture,
  maxSide: number,
): Promise<Picture & { bytes: Uint8Array<ArrayBuffer> }> {
  const drawing = ImageManipulator.manipulate(uri);
  if (Math.max(width, height) > maxSide) {
    drawing.resize(width > height ? { width: maxSide } : { height: maxSide });
  }
  const image = await drawing.renderAsync();
  const { base64 = "", ...jpeg } = await image.saveAsync({
    format: SaveFormat.JPEG,
    compress: JPEG_QUALITY,
    base64: true,
  });
  // Their bitmaps are tens of megabytes that the garbage collector doesn't see.
  drawing.release();
  image.release();
  return { ...jpeg, bytes: Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0)) };
}
