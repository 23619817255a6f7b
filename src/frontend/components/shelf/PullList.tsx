import { countOf, formatMoney, type ShelfMatch, type ShelfScan } from "@scanner/core";
import { useState } from "react";
import { Stack, Text } from "@/components/ui";
import { useIsDemo } from "@/hooks/useIsDemo";
import { EditionSheet } from "./EditionSheet";
import { PullCard } from "./PullCard";

export function PullList({ result: { matches, unmatchedCount } }: { result: ShelfScan }) {
  const [confirming, setConfirming] = useState<ShelfMatch | null>(null);
  const isDemo = useIsDemo();
  const total = matches.reduce((sum, { offer }) => sum + offer.amount, 0);
  const found = matches.length > 0;

  return (
    <>
      <Stack testID="shelf-summary" role="status" gap="xxs">
        <Text variant="heading" role="heading" aria-level={2}>
          {found
            ? `Pull ${countOf(matches.length, "book")} · ${formatMoney(total)}`
            : "Nothing to pull"}
        </Text>
        <Text variant="caption" tone="muted">
          {[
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
      {matches.map((match, index) => (
        <PullCard
          key={match.offer.id}
          match={match}
          number={index + 1}
          onConfirm={() => setConfirming(match)}
        />
      ))}
      {confirming && <EditionSheet match={confirming} onClose={() => setConfirming(null)} />}
    </>
  );
}
