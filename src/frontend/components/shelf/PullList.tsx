import { countOf, formatMoney, offeredFor, type Pull, type ShelfScan } from "@scanner/core";
import { useState } from "react";
import { Stack, Text } from "@/components/ui";
import { useIsDemo } from "@/hooks/useIsDemo";
import { usePullList } from "@/hooks/usePullList";
import { EditionSheet } from "./EditionSheet";
import { PullCard } from "./PullCard";

export function PullList({ result }: { result: ShelfScan }) {
  const [confirming, setConfirming] = useState<Pull | null>(null);
  const isDemo = useIsDemo();
  const pulls = usePullList(result);
  const copiesOf = (some: Pull[]) => some.reduce((sum, { copies }) => sum + copies, 0);
  const buys = copiesOf(pulls.filter(({ scan }) => scan?.verdict === "buy"));
  const found = pulls.length > 0;
  const { unmatchedCount } = result;

  return (
    <>
      <Stack testID="shelf-summary" role="status" gap="xxs">
        <Text variant="heading" role="heading" aria-level={2}>
          {found
            ? `Pull ${countOf(copiesOf(pulls), "book")} · ${formatMoney(offeredFor(pulls))}`
            : "Nothing to pull"}
        </Text>
        <Text variant="caption" tone="muted">
          {[
            buys > 0 && `${buys} worth reselling.`,
            unmatchedCount > 0 &&
              `${countOf(unmatchedCount, found ? "other spine" : "spine")} unread or not on our list.`,
            found
              ? "A spine doesn't show the edition, so confirm the ISBN."
              : "If the titles look small or blurry, get closer and try again.",
            found && isDemo && "Sample data.",
          ]
            .filter(Boolean)
            .join(" ")}
        </Text>
      </Stack>
      {pulls.map((pull) => (
        <PullCard
          key={`${pull.number} ${pull.scanId}`}
          pull={pull}
          onConfirm={() => setConfirming(pull)}
        />
      ))}
      {confirming && <EditionSheet pull={confirming} onClose={() => setConfirming(null)} />}
    </>
  );
}
