import { addressFor, textToShare, type LookupLink, type SoughtBook } from "@scanner/core";
import { useState } from "react";
import { Button, ButtonRow, Card, Icon, Row, Stack, Text } from "@/components/ui";
import { openInBrowser } from "@/device/browser";
import { writeClipboard } from "@/device/clipboard";
import { shareText } from "@/device/shareText";
import { useOperatorLinks } from "@/hooks/useOperatorLinks";
import { notify } from "@/services/notices";
import { useSettings } from "@/stores/settings";
import { OwnLinksSheet } from "./OwnLinksSheet";

const failed = (title: string) => () => notify({ kind: "error", title });

async function copyIsbn({ isbn13 }: SoughtBook): Promise<void> {
  const copied = await writeClipboard(isbn13).catch(() => false);
  notify(
    copied
      ? { kind: "success", title: "ISBN copied" }
      : { kind: "error", title: "Couldn't copy", message: `The ISBN is ${isbn13}.` },
  );
}

/** Ways to check a book somewhere else. */
export function LookUpCard({ scan }: { scan: SoughtBook }) {
  const [isEditing, setEditing] = useState(false);
  const own = useSettings((settings) => settings.lookupLinks);
  const links = [...useOperatorLinks(), ...own];
  return (
    <Card testID="look-up" icon="search-outline" title="Look it up">
      {links.length > 0 ? (
        <Stack gap="xs">
          {links.map((link, index) => (
            <LinkRow key={index} link={link} address={addressFor(link, scan)} />
          ))}
        </Stack>
      ) : (
        <Text tone="muted">Add the sites where you check prices, and each opens on this book.</Text>
      )}
      <ButtonRow>
        <Button
          compact
          testID="edit-links"
          variant="secondary"
          icon="link-outline"
          label={own.length > 0 ? "Your links" : "Add a link"}
          onPress={() => setEditing(true)}
        />
        {shareText && (
          <Button
            compact
            testID="share-book"
            variant="secondary"
            icon="share-outline"
            label="Share"
            onPress={() => shareText?.(textToShare(scan)).catch(failed("Couldn't share"))}
          />
        )}
        <Button
          compact
          testID="copy-isbn"
          variant="secondary"
          icon="copy-outline"
          label="Copy ISBN"
          onPress={() => copyIsbn(scan)}
        />
      </ButtonRow>
      <OwnLinksSheet visible={isEditing} scan={scan} onClose={() => setEditing(false)} />
    </Card>
  );
}

function LinkRow({ link, address }: { link: LookupLink; address: string | null }) {
  if (address === null) {
    return <Row title={link.name} subtitle="Needs a title or an ISBN-10 that this book lacks" />;
  }
  return (
    <Row
      role="link"
      title={link.name}
      trailing={<Icon name="open-outline" size="md" tone="muted" />}
      onPress={() => openInBrowser(address).catch(failed(`Couldn't open ${link.name}`))}
    />
  );
}
