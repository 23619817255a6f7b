import { bookLabel, formatMoney, formatProfit, type PileLine, type TillLine } from "@scanner/core";
import { StyleSheet } from "react-native";
import { Button, Icon, Inline, Row, Text } from "@/components/ui";
import { editPile } from "@/services/ledger";

interface TillRowProps {
  line: PileLine;
  /** Left out when the book is unticked. */
  share?: TillLine;
  onEdit: () => void;
}

export function TillRow({ line, share, onEdit }: TillRowProps) {
  const title = bookLabel(line);
  return (
    <Inline handed>
      <Row
        boxed
        testID="till-line"
        role="checkbox"
        aria-checked={line.ticked}
        style={styles.line}
        leading={
          <Icon
            name={line.ticked ? "checkbox" : "square-outline"}
            tone={line.ticked ? "accent" : "muted"}
          />
        }
        trailing={false}
        title={title}
        truncate={2}
        subtitle={`${line.quantity} × ${line.condition}`}
        onPress={() => editPile(line, { ticked: !line.ticked })}
      >
        <Text variant="label" tone={share ? (share.goesBack ? "borderline" : undefined) : "muted"}>
          {share ? shareLine(share) : "Put back"}
        </Text>
      </Row>
      <Button
        compact
        iconOnly
        testID="edit-line"
        variant="secondary"
        icon="options-outline"
        label={`Quantity and condition of ${title}`}
        onPress={onEdit}
      />
    </Inline>
  );
}

const shareLine = ({ cost, profit, goesBack }: TillLine) =>
  [formatMoney(cost), profit === null ? "No price" : formatProfit(profit)]
    .concat(goesBack ? "No longer pays" : [])
    .join(" · ");

const styles = StyleSheet.create({ line: { flex: 1 } });
