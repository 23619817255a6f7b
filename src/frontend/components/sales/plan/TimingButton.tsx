import { formatClock, formatMinutes } from "@scanner/core";
import { useState } from "react";
import { Button, Sheet } from "@/components/ui";
import { setSaleSearch, useSaleSearch } from "@/stores/saleSearch";
import { Choices } from "../Choices";

const LEAVE_TIMES = ["06:00", "07:00", "08:00", "09:00", "10:00", "12:00"];
const VISIT_MINUTES = [20, 45, 90];

export function TimingButton() {
  const { leaveTime, visitMinutes } = useSaleSearch();
  const [open, setOpen] = useState(false);
  return (
    <>
      <Button
        main
        testID="plan-timing"
        variant="secondary"
        icon="time-outline"
        label="Timing"
        onPress={() => setOpen(true)}
      />
      <Sheet visible={open} title="Timing" closeLabel="Done" onClose={() => setOpen(false)}>
        <Choices
          label="Start no earlier than"
          values={LEAVE_TIMES}
          nameOf={formatClock}
          chosen={[leaveTime]}
          onPress={(time) => setSaleSearch({ leaveTime: time })}
        />
        <Choices
          label="Each visit"
          values={VISIT_MINUTES}
          nameOf={formatMinutes}
          chosen={[visitMinutes]}
          onPress={(minutes) => setSaleSearch({ visitMinutes: minutes })}
        />
      </Sheet>
    </>
  );
}
