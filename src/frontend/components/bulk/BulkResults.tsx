import { countOf, PAID_TOOLS, type BulkCheck, type Scan } from "@scanner/core";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { Button, Chip, ChipRow, List, Notice, Screen, ScreenHeading, Stack } from "@/components/ui";
import { STATUS_LOOKS, statusOf } from "@/components/verdict";
import { checkBulk, clearBulk } from "@/services/bulk";
import { useBulk, type BulkOrder } from "@/stores/bulk";
import { space } from "@/theme";
import { inOrder } from "./order";
import { ProblemRow } from "./ProblemRow";
import { problemsOf, type Problem } from "./problems";
import { ResultRow } from "./ResultRow";

type Item = Scan | Problem;

const ORDERS: [BulkOrder, string][] = [
  ["verdict", "Verdict"],
  ["profit", "Profit"],
  ["pasted", "As pasted"],
];

const kindOf = (item: Item) => ("kind" in item ? item.kind : "scan");

export function BulkResults({ check }: { check: BulkCheck }) {
  const order = useBulk((state) => state.order);
  // Rows of unmeasured heights can't be scrolled to for sure, so Show brings them to the top.
  const [problemsFirst, setProblemsFirst] = useState(false);
  const [scans, problems] = [inOrder(check.results, order), problemsOf(check)];
  const items: Item[] = problemsFirst ? [...problems, ...scans] : [...scans, ...problems];

  function renderItem({ item }: { item: Item }) {
    if ("kind" in item) return <ProblemRow problem={item} />;
    const paddedFrom = check.padded.find(({ isbn13 }) => isbn13 === item.isbn13)?.input;
    return <ResultRow result={item} paddedFrom={paddedFrom} />;
  }

  return (
    <Screen
      testID="bulk-results"
      scroll={false}
      summary={
        <ChipRow label="Sort by">
          {ORDERS.map(([value, label]) => (
            <Chip
              key={value}
              testID={`bulk-sort-${value}`}
              label={label}
              selected={order === value}
              onPress={() => {
                setProblemsFirst(false);
                useBulk.setState({ order: value });
              }}
            />
          ))}
        </ChipRow>
      }
      actions={
        <>
          <Button
            testID="bulk-edit"
            variant="secondary"
            label="Edit the list"
            icon="pencil"
            iconOnly
            onPress={() => useBulk.setState({ check: null })}
          />
          <Button testID="bulk-new" label="New list" onPress={clearBulk} />
        </>
      }
    >
      <List
        // A new order starts from its top.
        key={`${order} ${problemsFirst}`}
        data={items}
        getItemType={kindOf}
        renderItem={renderItem}
        ListHeaderComponent={
          <Summary check={check} onShow={problemsFirst ? null : () => setProblemsFirst(true)} />
        }
        tabIndex={0}
      />
    </Screen>
  );
}

function Summary({ check, onShow }: { check: BulkCheck; onShow: (() => void) | null }) {
  const { results, invalid, unchecked } = check;
  const { checking, error } = useBulk();
  const missing = invalid.length + unchecked.length;
  const tally = Object.entries(STATUS_LOOKS).flatMap(([status, { word }]) => {
    const count = results.filter((scan) => statusOf(scan) === status).length;
    return count > 0 ? `${count}\u00a0${word}` : [];
  });
  return (
    <Stack style={styles.item}>
      <ScreenHeading
        title={PAID_TOOLS.bulk.name}
        subtitle={tally.join(" · ") || "No books"}
        icon="list"
      />
      {missing > 0 && (
        <Notice
          kind="warning"
          title={`${countOf(missing, "entry", "entries")} not checked`}
          {...(error && { message: error })}
          {...(onShow && { action: { label: "Show", onPress: onShow } })}
        />
      )}
      {unchecked.some(({ cause }) => cause === "market-unavailable") && (
        <Button
          compact
          testID="bulk-retry"
          variant="secondary"
          label="Try again for prices"
          busy={checking}
          onPress={checkBulk}
        />
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({ item: { paddingBottom: space.md } });
