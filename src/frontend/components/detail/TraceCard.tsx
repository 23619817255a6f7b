import { explainTrace, type ExplainedStep, type JudgedScan, type Verdict } from "@scanner/core";
import { Fragment } from "react";
import { Badge, Card, Divider, Icon, Inline, Stack, Text, type IconName } from "@/components/ui";
import { Gauge } from "./Gauge";

export function TraceCard({ scan }: { scan: JudgedScan }) {
  return (
    <Card testID="trace" icon="git-branch-outline" title="Why" gap="sm">
      {explainTrace(scan).map((step) => (
        <Fragment key={step.rule}>
          <Divider />
          <Step step={step} verdict={scan.verdict} />
        </Fragment>
      ))}
    </Card>
  );
}

const ICONS: Record<ExplainedStep["status"], IconName> = {
  passed: "checkmark",
  missed: "arrow-down",
  skipped: "remove",
  decided: "flash",
};

function Step({ step, verdict }: { step: ExplainedStep; verdict: Verdict }) {
  const decided = step.status === "decided";
  return (
    <Stack accessible gap="xs" testID={`trace-${step.rule}`}>
      <Inline wrap justify="space-between">
        <Inline>
          <Icon name={ICONS[step.status]} size="md" tone={decided ? verdict : "muted"} />
          <Text variant="strong">{step.name}</Text>
        </Inline>
        {decided ? (
          <Badge label="decided" tone={verdict} />
        ) : (
          <Text variant="caption" tone="muted">
            {step.status}
          </Text>
        )}
      </Inline>
      <Text variant={decided ? "body" : "caption"} tone={decided ? undefined : "muted"}>
        {step.text}
      </Text>
      {step.comparison !== null && (
        <Text variant="caption" tone="muted">
          {step.comparison}
        </Text>
      )}
      {step.gauge && <Gauge {...step.gauge} tone={decided ? verdict : "slate"} />}
    </Stack>
  );
}
