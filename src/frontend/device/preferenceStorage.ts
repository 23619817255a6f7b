/** Storage for choices that belong to the device, and so outlast signing out. */
export { default as preferenceStorage } from "@react-native-async-storage/async-storage";
