import {
  countOf,
  explainPrice,
  ladderCaveat,
  ladderOf,
  ladderScale,
  offersOn,
  salePrice,
  shortLadder,
  type LadderFilter,
  type LadderSide,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { useState } from "react";
import { View } from "react-native";
import { Button, Card, Text } from "@/components/ui";
import { LadderFilters } from "./LadderFilters";
import { RungRow, type Pricing } from "./RungRow";

interface LadderCardProps {
  side: LadderSide;
  snapshot: MarketSnapshot;
  triggers: Triggers;
  /** For the side that the scout would sell on. */
  pricing?: Pricing;
}

const SHORT_LENGTH = { used: 5, new: 3 };

export function LadderCard({ side, snapshot, triggers, pricing }: LadderCardProps) {
  const [filter, setFilter] = useState<LadderFilter>({});
  const [expanded, setExpanded] = useState(false);
  const offers = offersOn(snapshot, side);
  const explained = pricing && explainPrice(snapshot, triggers);
  const lowered = explained?.because ? explained : null;
  const rungs = ladderOf(snapshot, side, filter, lowered?.price);
  const short = shortLadder(rungs, SHORT_LENGTH[side]);
  // One more rung takes no more room than the button that would show it.
  const folds = rungs.length > short.length + 1;
  const shown = folds && !expanded ? short : rungs;
  const filtered = Boolean(filter.condition ?? filter.fulfilment);
  const caveat = ladderCaveat(snapshot, side);
  const scale = ladderScale(snapshot, salePrice(snapshot, triggers));

  return (
    <Card
      testID={`${side}-ladder`}
      icon={side === "used" ? "podium-outline" : "pricetag-outline"}
      title={side === "used" ? "Used offers" : "New offers"}
      aside={pricing && rungs.length > 0 ? "your profit" : undefined}
      gap="sm"
    >
      {lowered && (
        <Text testID="ladder-price" variant="caption" tone="accent">
          Judged at {lowered.sentence}
        </Text>
      )}
      {caveat !== null && (
        <Text variant="caption" tone="muted">
          {caveat}
        </Text>
      )}
      <LadderFilters side={side} offers={offers} filter={filter} onChange={setFilter} />
      {rungs.length > 0 ? (
        <View>
          {shown.map((rung) => (
            <RungRow
              key={rungs.indexOf(rung)}
              rung={rung}
              scale={scale}
              snapshot={snapshot}
              triggers={triggers}
              pricing={pricing}
            />
          ))}
        </View>
      ) : (
        <Text tone="muted">
          {filtered ? "No offer matches both filters." : `No ${side} offers in this data.`}
        </Text>
      )}
      {folds && (
        <Button
          compact
          testID={`${side}-ladder-toggle`}
          variant="secondary"
          icon={expanded ? "chevron-up" : "chevron-down"}
          label={
            expanded
              ? "Show fewer"
              : `Show ${caveat === null ? "all " : ""}${countOf(
                  rungs.reduce((sum, rung) => sum + rung.copies, 0),
                  "offer",
                )}`
          }
          onPress={() => setExpanded(!expanded)}
        />
      )}
    </Card>
  );
}
