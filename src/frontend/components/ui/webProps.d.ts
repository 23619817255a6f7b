import "react-native";

declare module "react-native" {
  interface ViewProps {
    /** Becomes `data-*` attributes in the browser; phones ignore it. */
    dataSet?: Record<string, string | undefined>;
  }
}
