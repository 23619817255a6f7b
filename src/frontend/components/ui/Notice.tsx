import type { NoticeContent, NoticeKind } from "@/services/notices";
import { radius, size, space, themedStyles, type Tone, useSystemTextScale, useLook } from "@/theme";
import { Button } from "./Button";
import { Icon, type IconName } from "./Icon";
import { Inline, Stack } from "./layout";
import { Text } from "./Text";

interface NoticeProps extends NoticeContent {
  icon?: IconName;
  testID?: string;
}

const LOOKS: Record<NoticeKind, { tone: Tone; icon: IconName }> = {
  info: { tone: "slate", icon: "information-circle" },
  success: { tone: "buy", icon: "checkmark-circle" },
  warning: { tone: "borderline", icon: "warning" },
  error: { tone: "reject", icon: "alert-circle" },
};

export function Notice({ title, message, kind = "info", icon, action, testID }: NoticeProps) {
  const styles = useStyles();
  const wordsWidth = size.mediumPanel * useSystemTextScale();
  const look = LOOKS[kind];
  const { tint, border } = useLook().tones[look.tone];
  return (
    <Inline
      wrap
      justify="flex-end"
      testID={testID}
      role={kind === "error" ? "alert" : "status"}
      style={[styles.notice, { backgroundColor: tint, borderColor: border }]}
    >
      <Inline align="flex-start" style={[styles.words, { flexBasis: wordsWidth }]}>
        <Icon name={icon ?? look.icon} tone={look.tone} />
        <Stack gap="xxs" grow>
          <Text variant="strong">{title}</Text>
          {message !== undefined && (
            <Text variant="caption" tone="muted">
              {message}
            </Text>
          )}
        </Stack>
      </Inline>
      {action && <Button compact variant="secondary" {...action} />}
    </Inline>
  );
}

const useStyles = themedStyles(({ borderWidth }) => ({
  notice: { padding: space.md, borderRadius: radius.control, borderWidth },
  words: { flexGrow: 1, flexShrink: 1 },
}));
