import { formatClock, formatMinutes, type DayPlan, type DayPlanSettings } from "@scanner/core";
import { useState } from "react";
import { Button, Row, Sheet } from "@/components/ui";
import { changePlan, startAt } from "@/services/dayPlan";
import { Choices } from "../Choices";
import { PlaceSheet } from "../place/PlaceSheet";

const LEAVE_TIMES = ["06:00", "07:00", "08:00", "09:00", "10:00", "12:00"];
const VISIT_MINUTES = [20, 45, 90];

export function TimingButton({ plan }: { plan: DayPlan }) {
  const [sheet, setSheet] = useState<"timing" | "place" | null>(null);
  const close = () => setSheet(null);
  const set = (to: Partial<DayPlanSettings>) =>
    changePlan({ action: "arrange", date: plan.date, to });
  return (
    <>
      <Button
        main
        testID="plan-timing"
        variant="secondary"
        icon="time-outline"
        label="Timing"
        onPress={() => setSheet("timing")}
      />
      <Sheet visible={sheet === "timing"} title="Timing" closeLabel="Done" onClose={close}>
        <Row
          boxed
          testID="plan-start"
          title="Start from"
          subtitle={plan.start?.city ?? "Your location"}
          onPress={() => setSheet("place")}
        />
        <Choices
          label="Start no earlier than"
          values={LEAVE_TIMES}
          nameOf={formatClock}
          chosen={[plan.leaveTime]}
          onPress={(leaveTime) => set({ leaveTime })}
        />
        <Choices
          label="Each visit"
          values={VISIT_MINUTES}
          nameOf={formatMinutes}
          chosen={[plan.visitMinutes]}
          onPress={(visitMinutes) => set({ visitMinutes })}
        />
      </Sheet>
      {sheet === "place" && (
        <PlaceSheet
          title="Start from"
          onChoose={(place) => set({ start: startAt(place) })}
          onClose={close}
        />
      )}
    </>
  );
}
