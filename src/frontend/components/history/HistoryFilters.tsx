import { Button, Chip, ChipRow } from "@/components/ui";
import type { HistoryFilter } from "@/data/history";
import type { HistoryView } from "@/services/history";
import { dayName } from "./dayName";

export interface HistoryViewProps {
  view: HistoryView;
  onChange: (part: Partial<HistoryView>) => void;
}

const FILTERS: [HistoryFilter | null, string][] = [
  [null, "All"],
  ["buy", "Buy"],
  ["borderline", "Borderline"],
  ["reject", "Reject"],
  ["no-data", "No data"],
  ["unsent", "Unsent"],
];

export function HistoryFilters({
  view,
  onChange,
  onJump,
}: HistoryViewProps & { onJump: () => void }) {
  return (
    <ChipRow label="Filter scans">
      <Button
        main
        compact
        iconOnly
        testID="history-jump"
        variant="secondary"
        icon="calendar-outline"
        label="Jump to a day"
        onPress={onJump}
      />
      {view.dayMs !== null && (
        <Chip
          main
          selected
          testID="history-newest"
          icon="close"
          label={`From ${dayName(view.dayMs)}`}
          aria-label={`From ${dayName(view.dayMs)}. Back to the newest`}
          onPress={() => onChange({ dayMs: null })}
        />
      )}
      {FILTERS.map(([filter, label]) => (
        <Chip
          main
          key={label}
          testID={`history-filter-${filter ?? "all"}`}
          label={label}
          selected={filter === view.filter}
          onPress={() => onChange({ filter })}
        />
      ))}
    </ChipRow>
  );
}
