export { useCameraAccess, type CameraAccess } from "./access";
export { BarcodeCamera } from "./barcodeCamera";
