import Constants from "expo-constants";

const DEVELOPMENT_PORT = 3000;

/** A development build looks on the computer that serves its bundle. */
const bundleHost = Constants.expoConfig?.hostUri?.replace(/:\d+$/, "") ?? "localhost";
const configured: string | undefined = Constants.expoConfig?.extra?.serverUrl;

export const serverUrl =
  configured?.replace(/\/+$/, "") || `http://${bundleHost}:${DEVELOPMENT_PORT}`;
