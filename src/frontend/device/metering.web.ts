interface LinkNavigator {
  connection?: { type?: string; saveData?: boolean };
}

/** Only Android's browsers name the link. Where it is unknown, a computer is taken to be on Wi-Fi. */
export async function isOnWifi(): Promise<boolean> {
  const { type, saveData } = (navigator as LinkNavigator).connection ?? {};
  if (saveData) return false;
  return type ? type === "wifi" || type === "ethernet" : !matchMedia("(pointer: coarse)").matches;
}
