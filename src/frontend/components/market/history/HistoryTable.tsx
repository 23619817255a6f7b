import { historyRows, type HistoryPoint } from "@scanner/core";
import { Fragment, useState } from "react";
import { Button, Divider, Inline, Stack, Text } from "@/components/ui";

/** The chart in figures, for screen readers and for glare. */
export function HistoryTable({ points }: { points: readonly HistoryPoint[] }) {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button
        compact
        testID="history-table-toggle"
        variant="secondary"
        icon={isOpen ? "chevron-up" : "list"}
        label={isOpen ? "Hide the months" : "List by month"}
        aria-expanded={isOpen}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen && (
        <Stack gap="xs" testID="history-table">
          <Text variant="caption" tone="muted">
            The middle week of each month, by price and by rank
          </Text>
          {historyRows(points).map(({ month, figures: [price, rank] }) => (
            <Fragment key={month}>
              <Divider />
              <Inline accessible wrap justify="space-between" align="flex-start">
                <Text>{month}</Text>
                <Stack gap="xxs" align="flex-end">
                  <Text variant="strong" tabular>
                    {price}
                  </Text>
                  <Text variant="caption" tone="muted">
                    {rank}
                  </Text>
                </Stack>
              </Inline>
            </Fragment>
          ))}
        </Stack>
      )}
    </>
  );
}
