import {
  findFocusedRoute,
  type LinkingOptions,
  type ParamListBase,
} from "@react-navigation/native";

/**
 * Gives each screen an entry in the browser's history, so that Back closes it. The screen is named
 * in the query, since paths such as /cart are the API's. Opening any address starts on Scan.
 */
export const browserHistory: LinkingOptions<ParamListBase> | undefined = {
  prefixes: [],
  getStateFromPath: () => undefined,
  getPathFromState(state) {
    const screen = findFocusedRoute(state)?.name ?? "Scan";
    return ["Scan", "Tabs", "SignIn"].includes(screen) ? "/" : `/?screen=${screen}`;
  },
};
