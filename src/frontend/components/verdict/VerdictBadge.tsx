import { Badge } from "@/components/ui";
import { STATUS_LOOKS, type ScanStatus } from "./status";

export function VerdictBadge({ status }: { status: ScanStatus }) {
  const { word, icon, tone } = STATUS_LOOKS[status];
  return <Badge testID="verdict-badge" label={word} icon={icon} tone={tone} maxScale={1.5} />;
}
