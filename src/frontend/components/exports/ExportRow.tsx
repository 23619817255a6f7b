import type { TextFile } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { ActivityIndicator } from "react-native";
import { Icon, Row, Text } from "@/components/ui";
import { shareCsv } from "@/device/shareFile";
import { useLook } from "@/theme";

interface ExportRowProps {
  title: string;
  subtitle: string;
  make: () => TextFile | Promise<TextFile>;
  testID: string;
}

/** Makes a file on the phone, and hands it to the share sheet or the browser's downloads. */
export function ExportRow({ make, ...row }: ExportRowProps) {
  const { colors } = useLook();
  const { mutate, isPending, error } = useMutation({
    mutationFn: async () => shareCsv(await make()),
    networkMode: "always",
  });
  return (
    <Row
      boxed
      {...row}
      aria-busy={isPending}
      disabled={isPending}
      trailing={
        isPending ? (
          <ActivityIndicator color={colors.accent} aria-hidden />
        ) : (
          <Icon name="share-outline" tone="accent" />
        )
      }
      onPress={() => mutate()}
    >
      {error && (
        <Text variant="caption" tone="reject" role="alert">
          Not exported: {error.message}
        </Text>
      )}
    </Row>
  );
}
