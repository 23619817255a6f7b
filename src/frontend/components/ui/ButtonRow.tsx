import { createContext, type ReactNode } from "react";
import { Inline } from "./layout";

export const InButtonRow = createContext(false);

/** Buttons that share a line and wrap when they must. The last is nearest the thumb. */
export function ButtonRow({ children }: { children: ReactNode }) {
  return (
    <InButtonRow value>
      <Inline wrap handed align="stretch">
        {children}
      </Inline>
    </InButtonRow>
  );
}
