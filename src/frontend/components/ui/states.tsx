import type { ReactNode } from "react";
import { ActivityIndicator, View } from "react-native";
import { radius, size, space, themedStyles, useLook } from "@/theme";
import { Button, type ButtonProps } from "./Button";
import { Icon, type IconName } from "./Icon";
import { Stack } from "./layout";
import { Text } from "./Text";

interface EmptyStateProps {
  icon: IconName;
  title: string;
  /** What to do next. */
  message: string;
  action?: ButtonProps;
  children?: ReactNode;
  testID?: string;
}

export function EmptyState({ icon, title, message, action, children, testID }: EmptyStateProps) {
  const styles = useStyles();
  return (
    <Stack testID={testID} style={styles.state}>
      <Stack align="center" justify="center" style={styles.words}>
        <View style={styles.disc}>
          <Icon name={icon} size="hero" tone="muted" />
        </View>
        <Text variant="heading" align="center" role="heading" aria-level={2}>
          {title}
        </Text>
        <Text tone="muted" align="center">
          {message}
        </Text>
      </Stack>
      {children}
      {action && <Button {...action} />}
    </Stack>
  );
}

interface ErrorStateProps {
  title?: string;
  message: string;
  onRetry: () => void;
}

export function ErrorState({ title = "That didn't load", message, onRetry }: ErrorStateProps) {
  return (
    <EmptyState
      testID="error-state"
      icon="cloud-offline-outline"
      title={title}
      message={message}
      action={{ label: "Try again", icon: "refresh", onPress: () => onRetry() }}
    />
  );
}

export function LoadingState({ label = "Loading…" }: { label?: string }) {
  const styles = useStyles();
  const { colors } = useLook();
  return (
    <Stack
      testID="loading-state"
      role="status"
      align="center"
      justify="center"
      style={styles.state}
    >
      <ActivityIndicator size="large" color={colors.accent} aria-hidden />
      <Text tone="muted" align="center">
        {label}
      </Text>
    </Stack>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  state: { flexGrow: 1, paddingVertical: space.sm },
  words: { flexGrow: 1, paddingHorizontal: space.xl, paddingVertical: space.lg },
  disc: {
    width: size.heroDisc,
    height: size.heroDisc,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.pill,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
}));
