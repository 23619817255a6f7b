export type CalendarOutcome =
  | { status: "added" | "updated" | "downloaded"; entryId: string }
  | { status: "denied" | "no-calendar" };
