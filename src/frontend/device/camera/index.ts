export { useCameraAccess, type CameraAccess } from "./access";
export { BarcodeCamera } from "./barcodeCamera";
export { ZOOMS, type Zoom } from "./cameraProps";
