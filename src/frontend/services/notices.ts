import { AccessibilityInfo } from "react-native";
import Toast from "react-native-toast-message";

export type NoticeKind = "info" | "success" | "warning" | "error";

export interface NoticeContent {
  title: string;
  message?: string;
  kind?: NoticeKind;
  action?: { label: string; onPress: () => void };
  durationMs?: number;
}

const SHOWN_MS = 4000;
const SHOWN_WITH_ACTION_MS = 7000;

let shown: NoticeContent | null = null;

export const isNoticeShown = (notice: NoticeContent | null): boolean => shown === notice;

/** Shows a passing notice at the top, or within the thumb's reach when it offers an action. */
export function notify(notice: NoticeContent): void {
  shown = notice;
  Toast.show({
    type: "notice",
    props: notice,
    position: notice.action ? "bottom" : "top",
    onHide: () => (shown = null),
    visibilityTime: notice.durationMs ?? (notice.action ? SHOWN_WITH_ACTION_MS : SHOWN_MS),
  });
  AccessibilityInfo.announceForAccessibility([notice.title, notice.message].join(" ").trim());
}
