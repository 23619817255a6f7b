import type { LadderFilter, LadderSide, Offer } from "@scanner/core";
import { Chip, ChipRow } from "@/components/ui";

interface LadderFiltersProps {
  side: LadderSide;
  offers: readonly Offer[];
  filter: LadderFilter;
  onChange: (filter: LadderFilter) => void;
}

/** A ladder this short is read faster than it is filtered. */
const MIN_OFFERS = 5;

const GRADES = ["like new", "very good", "good", "acceptable"];

/** A source's own words for a condition come after the usual grades. */
const gradeOf = (condition: string) =>
  (GRADES.indexOf(condition.toLowerCase()) + GRADES.length + 1) % (GRADES.length + 1);

/** Chips for the values that would narrow this ladder. Tapping a chosen one clears it. */
export function LadderFilters({ side, offers, filter, onChange }: LadderFiltersProps) {
  function choices<Key extends keyof LadderFilter>(key: Key) {
    const values = [...new Set(offers.map((offer) => offer[key]))];
    const useful = offers.length >= MIN_OFFERS && values.length > 1 ? values : [];
    // A chosen value keeps its chip when a refresh takes its offers away.
    return [...new Set([...useful, filter[key]])].flatMap((value) => value ?? []);
  }

  const chip = (key: keyof LadderFilter, value: string, label: string) => (
    <Chip
      key={`${key}-${value}`}
      label={label}
      selected={filter[key] === value}
      onPress={() => onChange({ ...filter, [key]: filter[key] === value ? undefined : value })}
    />
  );

  const chips = [
    ...choices("fulfilment")
      .sort()
      .map((value) => chip("fulfilment", value, value.toUpperCase())),
    ...choices("condition")
      .sort((a, b) => gradeOf(a) - gradeOf(b))
      .map((value) => chip("condition", value, value)),
  ];
  return chips.length > 0 && <ChipRow label={`Filter ${side} offers`}>{chips}</ChipRow>;
}
