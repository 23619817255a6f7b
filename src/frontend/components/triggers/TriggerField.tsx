import type { ComponentProps } from "react";
import { useController } from "react-hook-form";
import { NumberField } from "@/components/ui";
import type { NumberTrigger, TierText, TriggersControl } from "./triggersForm";

type NumberFieldProps = ComponentProps<typeof NumberField>;

const WORDING: Record<NumberTrigger, NumberFieldProps> = {
  minProfit: {
    testID: "min-profit",
    unit: "dollars",
    label: "Min profit",
    help: "A BUY makes at least this, after costs.",
  },
  rankCeiling: {
    testID: "rank-ceiling",
    unit: "whole",
    label: "Rank ceiling",
    help: "Books ranked past this sell too slowly.",
  },
  maxDropPct: {
    testID: "max-drop",
    unit: "percent",
    label: "Max price drop",
    help: "How far under its 90-day average a price may be.",
  },
  borderlineBandPct: {
    testID: "borderline-band",
    unit: "percent",
    label: "Borderline band",
    help: "This close to your minimum is BORDERLINE.",
  },
  minSalesPerYear: {
    testID: "min-sales",
    unit: "whole",
    label: "Min sales a year",
    help: "Rejects a book whose rank drops less often. 0 is off.",
  },
  feePct: {
    testID: "fee-pct",
    unit: "percent",
    label: "Marketplace fee",
    help: "The marketplace's share of the price.",
  },
  fixedFee: {
    testID: "fixed-fee",
    unit: "dollars",
    label: "Fixed fee",
    help: "Closing and per-item fees on each sale.",
  },
  shipCost: {
    testID: "ship-cost",
    unit: "dollars",
    label: "Shipping",
    help: "What it costs to get one book to its buyer.",
  },
  inboundPerLb: {
    testID: "inbound-per-lb",
    unit: "dollars",
    label: "Inbound, per pound",
    help: "What you pay to send books to the warehouse.",
  },
  mailFirstLb: {
    testID: "mail-first-lb",
    unit: "dollars",
    label: "First pound",
    help: "Postage and packing. Put in your own rate.",
  },
  mailExtraLb: {
    testID: "mail-extra-lb",
    unit: "dollars",
    label: "Each further pound",
    help: "Part of a pound counts as a whole one.",
  },
  bookCost: {
    testID: "trigger-book-cost",
    unit: "dollars",
    label: "Book cost",
    help: "What you pay for a book. Also under More on Scan.",
  },
  hardcoverCost: {
    testID: "trigger-hardcover-cost",
    unit: "dollars",
    label: "Hardcover cost",
    help: "Leave it empty when hardcovers cost the same.",
  },
};

interface FormNumberProps extends NumberFieldProps {
  control: TriggersControl;
  name: NumberTrigger | `tiers.${number}.${keyof TierText}`;
}

export function FormNumber({ control, name, ...rest }: FormNumberProps) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name });
  return (
    <NumberField
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={onBlur}
      error={error?.message}
      {...rest}
    />
  );
}

interface TriggerFieldProps extends Partial<NumberFieldProps> {
  control: TriggersControl;
  name: NumberTrigger;
}

export function TriggerField(props: TriggerFieldProps) {
  return <FormNumber {...WORDING[props.name]} {...props} />;
}
