import { reasonLine, type Explainable, type Verdict } from "@scanner/core";
import { Inline, Text } from "@/components/ui";
import { VerdictBadge } from "./VerdictBadge";

/** A verdict and its reason, for figures that are still being typed. */
export function VerdictLine({ verdict, ...judged }: Explainable & { verdict: Verdict }) {
  return (
    <Inline wrap role="status" testID="verdict-line">
      <VerdictBadge status={verdict} />
      <Text>{reasonLine(judged)}</Text>
    </Inline>
  );
}
