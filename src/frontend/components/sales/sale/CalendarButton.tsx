import {
  formatLocalTime,
  formatSaleDay,
  localTime,
  type CalendarEntry,
  type SaleDay,
  type SaleEvent,
} from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { Button, Sheet, Text } from "@/components/ui";
import type { CalendarOutcome } from "@/device/calendar";
import { addToCalendar } from "@/services/dayPlan";
import { settingsAction } from "../permissionHelp";

const TITLES: Record<CalendarOutcome["status"], string> = {
  added: "Added to your calendar",
  updated: "Already in your calendar",
  downloaded: "Calendar file downloaded",
  denied: "Calendar access is off",
  "no-calendar": "No calendar to add it to",
};

interface CalendarButtonProps {
  sale: SaleEvent;
  day: SaleDay;
  now: Date;
}

/** The outcome shows in a sheet, since a moved reminder takes longer to read than a toast stays. */
export function CalendarButton({ sale, day, now }: CalendarButtonProps) {
  const adding = useMutation({ mutationFn: () => addToCalendar(sale, day) });
  const { data } = adding;
  return (
    <>
      <Button
        main
        testID="add-to-calendar"
        variant="secondary"
        icon="calendar-outline"
        label="Add to calendar"
        busy={adding.isPending}
        onPress={() => adding.mutate()}
      />
      <Sheet
        testID="calendar-outcome"
        visible={adding.isSuccess || adding.isError}
        title={data ? TITLES[data.status] : "Couldn't add it"}
        closeLabel="Done"
        onClose={adding.reset}
        actions={
          data?.status === "denied" && settingsAction && <Button {...settingsAction.action} />
        }
      >
        <Text>
          {data
            ? explain(data.status, reminderLine(sale, data.entry, now))
            : "Your calendar didn't take the sale. Try again."}
        </Text>
      </Sheet>
    </>
  );
}

function explain(status: CalendarOutcome["status"], reminder: string): string {
  if (status === "denied") {
    return "Allow full calendar access in settings. It is used only to add the sale, and to check that it isn't there twice.";
  }
  if (status === "no-calendar")
    return "Add or show one in your phone's calendar app, then try again.";
  return status === "downloaded" ? `Open it to add the sale. ${reminder}` : reminder;
}

function reminderLine(sale: SaleEvent, { reminder, laterReminder }: CalendarEntry, now: Date) {
  const when = (time: Date) =>
    `${formatSaleDay(sale, localTime(sale, time).date, now)} at ${formatLocalTime(sale, time)}`;
  return laterReminder
    ? `The 9 AM reminder on the day before has passed, so there is a later one too: ${when(laterReminder)}.`
    : `Reminder: ${when(reminder)}.`;
}
