import type { TextFile } from "@scanner/core";
import { File, Paths } from "expo-file-system";
import { shareAsync } from "expo-sharing";

/** The file stays in the cache, since the app that takes it may read it after the sheet closes. */
export async function shareCsv({ name, text }: TextFile): Promise<void> {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  file.write(text);
  await shareAsync(file.uri, {
    dialogTitle: name,
    mimeType: "text/csv",
    UTI: "public.comma-separated-values-text",
  });
}
