export { StreetMap, type MapProps } from "./streetMap";
