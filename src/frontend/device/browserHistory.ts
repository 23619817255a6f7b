import type { LinkingOptions, ParamListBase } from "@react-navigation/native";

/** A phone's Back button and swipe already reach the navigator. */
export const browserHistory: LinkingOptions<ParamListBase> | undefined = undefined;
