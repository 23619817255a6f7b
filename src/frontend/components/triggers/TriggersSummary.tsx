import { PREVIEW_SCANS, previewTriggers, type Triggers } from "@scanner/core";
import { useFormState } from "react-hook-form";
import { Icon, Inline, Text } from "@/components/ui";
import { useRecentScans } from "@/hooks/useScans";
import type { TriggersControl } from "./triggersForm";

interface TriggersSummaryProps {
  control: TriggersControl;
  saved: Triggers;
  edited: Triggers | null;
  isChanged: boolean;
}

/** One line over Save: what is wrong, or what the edit would have done to recent scans. */
export function TriggersSummary({ control, saved, edited, isChanged }: TriggersSummaryProps) {
  const { errors } = useFormState({ control });
  const recent = useRecentScans(PREVIEW_SCANS);
  const faulty = edited ? [] : Object.keys(errors);
  const preview = edited && isChanged ? previewTriggers(recent, saved, edited) : null;

  let line = preview?.sentence ?? "New scans use these. Old ones keep theirs.";
  if (faulty.length > 0)
    line = `Fix the marked ${faulty.join() === "tiers" ? "tiers" : "fields"} to save`;
  const tone = faulty.length > 0 ? "reject" : preview ? undefined : "muted";
  return (
    <Inline testID="triggers-summary" role="status">
      <Icon name={faulty.length > 0 ? "alert-circle" : "analytics"} size="md" tone={tone} />
      <Text variant={tone === "muted" ? "caption" : "label"} tone={tone} maxScale={1.5}>
        {line}
      </Text>
    </Inline>
  );
}
