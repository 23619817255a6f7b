export const ZOOMS = ["off", "near", "far"] as const;
export type Zoom = (typeof ZOOMS)[number];

export interface BarcodeCameraProps {
  /** Called again and again while a barcode stays in view. */
  onCode: (code: string) => void;
  onFailure: () => void;
  torch?: boolean;
  zoom?: Zoom;
}
