import { mayUsePaidTools, type PaidToolName } from "@scanner/core";
import type { ReactNode } from "react";
import { serverNow } from "@/services/clock";
import { useSession } from "@/stores/session";
import { Gate } from "./Gate";

interface PaidToolProps {
  tool: PaidToolName;
  /** The tool's whole screen. It is mounted only while the plan allows it. */
  children: ReactNode;
}

/** A 403 makes the HTTP client fetch the user again, so a plan that ends in mid-use ends up here. */
export function PaidTool({ tool, children }: PaidToolProps) {
  const allowed = useSession(({ user }) => user !== null && mayUsePaidTools(user, serverNow()));
  return allowed ? children : <Gate tool={tool} />;
}
