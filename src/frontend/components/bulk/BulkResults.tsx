import { countOf, PAID_TOOLS, type BulkCheck, type Scan } from "@scanner/core";
import { useRef } from "react";
import { StyleSheet } from "react-native";
import {
  Button,
  Chip,
  ChipRow,
  List,
  type ListRef,
  Notice,
  Row,
  Screen,
  ScreenHeading,
  Stack,
  Text,
} from "@/components/ui";
import { STATUS_LOOKS, statusOf } from "@/components/verdict";
import { clearBulk } from "@/services/bulk";
import { useBulk, type BulkOrder } from "@/stores/bulk";
import { space } from "@/theme";
import { inOrder } from "./order";
import { ResultRow } from "./ResultRow";

type InvalidEntry = BulkCheck["invalid"][number];
type Item = Scan | InvalidEntry | "invalid-heading";

const ORDERS: [BulkOrder, string][] = [
  ["verdict", "Verdict"],
  ["profit", "Profit"],
  ["pasted", "As pasted"],
];

const kindOf = (item: Item) =>
  typeof item === "string" ? item : "id" in item ? "scan" : "invalid";

export function BulkResults({ check }: { check: BulkCheck }) {
  const order = useBulk((state) => state.order);
  const list = useRef<ListRef<Item>>(null);
  const { results, invalid, padded } = check;
  const showInvalid = () => void list.current?.scrollToIndex({ index: results.length });
  const items: Item[] = [
    ...inOrder(results, order),
    ...(invalid.length > 0 ? (["invalid-heading", ...invalid] as const) : []),
  ];

  function renderItem({ item }: { item: Item }) {
    if (item === "invalid-heading") {
      return (
        <Text variant="heading" role="heading" aria-level={2} style={styles.item}>
          Not checked
        </Text>
      );
    }
    if (!("id" in item)) return <InvalidRow entry={item} />;
    const paddedFrom = padded.find(({ isbn13 }) => isbn13 === item.isbn13)?.input;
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
              onPress={() => useBulk.setState({ order: value })}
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
        key={order}
        ref={list}
        data={items}
        getItemType={kindOf}
        renderItem={renderItem}
        ListHeaderComponent={<Summary check={check} onShowInvalid={showInvalid} />}
        tabIndex={0}
      />
    </Screen>
  );
}

function Summary({ check, onShowInvalid }: { check: BulkCheck; onShowInvalid: () => void }) {
  const { results, invalid } = check;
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
      {invalid.length > 0 && (
        <Notice
          kind="warning"
          title={`${countOf(invalid.length, "entry", "entries")} not checked`}
          action={{ label: "Show", onPress: onShowInvalid }}
        />
      )}
    </Stack>
  );
}

function InvalidRow({ entry: { input, message, hint } }: { entry: InvalidEntry }) {
  return (
    <Row
      boxed
      testID="bulk-invalid"
      icon="alert-circle-outline"
      title={input}
      subtitle={`${message}. ${hint}.`}
      style={styles.invalid}
    />
  );
}

const styles = StyleSheet.create({
  item: { paddingBottom: space.md },
  invalid: { marginBottom: space.md },
});
