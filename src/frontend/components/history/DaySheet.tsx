import { countOf } from "@scanner/core";
import { format, startOfMonth } from "date-fns";
import { useState } from "react";
import { Chip, ChipRow, LoadingState, Row, Sheet, Text } from "@/components/ui";
import type { HistorySearch } from "@/data/history";
import { useHistoryDays } from "@/hooks/useHistory";
import type { HistoryDay } from "@/services/history";
import { dayName } from "./dayName";

interface DaySheetProps {
  search: HistorySearch;
  /** Null for the newest day. */
  onPick: (dayMs: number | null) => void;
  onClose: () => void;
}

const monthOf = ({ startMs }: HistoryDay): number => startOfMonth(startMs).getTime();

/** Lists only the days that have scans, a month at a time. */
export function DaySheet({ search, onPick, onClose }: DaySheetProps) {
  const days = useHistoryDays(search);
  const months = [...new Set(days?.map(monthOf))];
  const [picked, setPicked] = useState<number>();
  const month = picked ?? months[0];

  function pick(day: HistoryDay) {
    onPick(day === days?.[0] ? null : day.startMs);
    onClose();
  }

  return (
    <Sheet visible testID="history-days" title="Jump to a day" onClose={onClose}>
      {!days && <LoadingState />}
      {days?.length === 0 && <Text tone="muted">No day has such a scan.</Text>}
      {months.length > 1 && (
        <ChipRow label="Month">
          {months.map((startMs) => (
            <Chip
              key={startMs}
              testID="history-month"
              label={format(startMs, "MMM yyyy")}
              selected={startMs === month}
              onPress={() => setPicked(startMs)}
            />
          ))}
        </ChipRow>
      )}
      {days
        ?.filter((day) => monthOf(day) === month)
        .map((day) => (
          <Row
            key={day.startMs}
            testID="history-day-choice"
            title={dayName(day.startMs)}
            value={countOf(day.scans, "scan")}
            onPress={() => pick(day)}
          />
        ))}
    </Sheet>
  );
}
