import { blankSnapshot, DEFAULT_TRIGGERS, type MarketSnapshot, type Triggers } from "..";

export const offer = (price: number, rest = {}) => ({
  price,
  condition: null,
  fulfilment: null,
  ...rest,
});

export const snapshotWith = (values: Partial<MarketSnapshot>): MarketSnapshot => ({
  ...blankSnapshot("9780306406157", "2027-01-01T00:00:00.000Z", "file"),
  ...values,
});

export const triggersWith = (values: Partial<Triggers> = {}): Triggers => ({
  ...DEFAULT_TRIGGERS,
  ...values,
});
