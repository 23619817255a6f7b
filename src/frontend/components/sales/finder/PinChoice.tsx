import { countOf, formatKm, SALE_CATEGORY_NAMES, type NearbySale } from "@scanner/core";
import { Row, Sheet, Stack } from "@/components/ui";

interface PinChoiceProps {
  sales: readonly NearbySale[];
  onChoose: (saleId: string) => void;
  onClose: () => void;
}

/** Asks which sale was meant, when several pins lay under the thumb. */
export function PinChoice({ sales, onChoose, onClose }: PinChoiceProps) {
  return (
    <Sheet
      visible={sales.length > 0}
      title={`${countOf(sales.length, "sale")} here`}
      onClose={onClose}
    >
      <Stack gap="sm">
        {sales.map((sale) => (
          <Row
            boxed
            key={sale.id}
            testID="pin-choice"
            title={sale.title}
            truncate={2}
            subtitle={`${SALE_CATEGORY_NAMES[sale.category]} · ${sale.address}`}
            value={formatKm(sale.distanceKm)}
            onPress={() => {
              onClose();
              onChoose(sale.id);
            }}
          />
        ))}
      </Stack>
    </Sheet>
  );
}
