import {
  RADIUS_CHOICES_KM,
  SALE_CATEGORY_NAMES,
  saleCategorySchema,
  type DateFilter,
  type SaleCategory,
} from "@scanner/core";
import { useState } from "react";
import { Chip, ChipRow, Sheet } from "@/components/ui";
import { setSaleFilters, useSaleSearch } from "@/stores/saleSearch";
import { Choices } from "../Choices";
import { DATE_FILTER_NAMES } from "../saleLooks";

const DATE_FILTERS: DateFilter[] = ["today", "weekend", "fortnight", "any"];

function categoriesName([first, ...more]: readonly SaleCategory[]): string {
  if (!first) return "All kinds";
  return more.length === 0 ? SALE_CATEGORY_NAMES[first] : `${more.length + 1} kinds`;
}

/** One chip for each filter, showing its value. Each opens a sheet low enough for the thumb. */
export function FilterBar() {
  const { km, dates, categories } = useSaleSearch((search) => search.filters);
  const [open, setOpen] = useState<"km" | "dates" | "categories" | null>(null);
  const close = () => setOpen(null);
  const choose: typeof setSaleFilters = (change) => {
    setSaleFilters(change);
    close();
  };
  const toggle = (category: SaleCategory) =>
    setSaleFilters({
      categories: categories.includes(category)
        ? categories.filter((other) => other !== category)
        : [...categories, category],
    });
  const chip = (filter: NonNullable<typeof open>, name: string, value: string) => (
    <Chip
      main
      testID={`filter-${filter}`}
      label={value}
      aria-label={`${name}: ${value}`}
      onPress={() => setOpen(filter)}
    />
  );
  return (
    <>
      <ChipRow label="Filters">
        {chip("km", "Distance", `${km} km`)}
        {chip("dates", "Date", DATE_FILTER_NAMES[dates])}
        {chip("categories", "Kind", categoriesName(categories))}
      </ChipRow>
      <Sheet visible={open === "km"} title="How far?" onClose={close}>
        <Choices
          label="In a straight line"
          values={RADIUS_CHOICES_KM}
          nameOf={(choice) => `${choice} km`}
          chosen={[km]}
          onPress={(choice) => choose({ km: choice })}
        />
      </Sheet>
      <Sheet visible={open === "dates"} title="When?" onClose={close}>
        <Choices
          label="Open on"
          values={DATE_FILTERS}
          nameOf={(choice) => DATE_FILTER_NAMES[choice]}
          chosen={[dates]}
          onPress={(choice) => choose({ dates: choice })}
        />
      </Sheet>
      <Sheet visible={open === "categories"} title="What kind?" closeLabel="Done" onClose={close}>
        <Choices
          label="Pick none to see all"
          values={saleCategorySchema.options}
          nameOf={(choice) => SALE_CATEGORY_NAMES[choice]}
          chosen={categories}
          onPress={toggle}
        />
      </Sheet>
    </>
  );
}
