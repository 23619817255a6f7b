import {
  fieldErrorsOf,
  linkFromTyped,
  lookupLinkSchema,
  MAX_LOOKUP_LINKS,
  type LookupLink,
  type SoughtBook,
} from "@scanner/core";
import { useState } from "react";
import { Button, Row, Sheet, Text, TextField } from "@/components/ui";
import { notify } from "@/services/notices";
import { saveSettings } from "@/services/settings";
import { offerUndo } from "@/services/undo";
import { useSettings } from "@/stores/settings";

interface OwnLinksSheetProps {
  visible: boolean;
  scan: SoughtBook;
  onClose: () => void;
}

const BLANK: LookupLink = { name: "", url: "" };

/** Takes the links as they are now, so that an undo or a double tap can't work from an old list. */
function putLink(link: LookupLink, isWanted: boolean): Promise<boolean> {
  const others = useSettings.getState().lookupLinks.filter(({ url }) => url !== link.url);
  return saveSettings({ lookupLinks: isWanted ? [...others, link] : others }).then(
    () => true,
    () => {
      notify({ kind: "error", title: "Couldn't save your links" });
      return false;
    },
  );
}

async function remove(link: LookupLink): Promise<void> {
  if (!(await putLink(link, false))) return;
  offerUndo({
    group: "links",
    title: (count) => (count === 1 ? "Link removed" : `${count} links removed`),
    undo: () => putLink(link, true),
  });
}

/** What was typed stays when the sheet closes, since the address is fetched from another app. */
export function OwnLinksSheet({ visible, scan, onClose }: OwnLinksSheetProps) {
  const links = useSettings((settings) => settings.lookupLinks);
  const [typed, setTyped] = useState(BLANK);
  const [wasTried, setTried] = useState(false);
  const { data: link, error } = lookupLinkSchema.safeParse(linkFromTyped(typed, scan));
  const errorOf = (name: keyof LookupLink) =>
    wasTried && error
      ? fieldErrorsOf(error).find(({ field }) => field === name)?.message
      : undefined;
  const hasRoom = links.length < MAX_LOOKUP_LINKS;

  async function add() {
    setTried(!link);
    if (!link || !(await putLink(link, true))) return;
    setTyped(BLANK);
    onClose();
  }

  return (
    <Sheet
      visible={visible}
      testID="own-links"
      title="Your look-up links"
      onClose={onClose}
      actions={hasRoom && <Button testID="add-link" label="Add link" onPress={add} />}
    >
      {links.map((own, index) => (
        <Row
          key={index}
          title={own.name}
          subtitle={own.url}
          truncate={1}
          trailing={
            <Button
              compact
              iconOnly
              variant="secondary"
              icon="trash-outline"
              label={`Remove ${own.name}`}
              onPress={() => remove(own)}
            />
          }
        />
      ))}
      {hasRoom ? (
        <>
          <TextField
            takesIsbns
            testID="link-address"
            label="Address"
            help="Paste a page that has this book's ISBN in its address. Or type {isbn13}, {isbn10} or {title} where the book goes."
            inputMode="url"
            autoCapitalize="none"
            autoCorrect={false}
            value={typed.url}
            error={errorOf("url")}
            onChangeText={(url) => setTyped((before) => ({ ...before, url }))}
            onSubmitEditing={add}
          />
          <TextField
            testID="link-name"
            label="Name (optional)"
            value={typed.name}
            error={errorOf("url") ? undefined : errorOf("name")}
            onChangeText={(name) => setTyped((before) => ({ ...before, name }))}
            onSubmitEditing={add}
          />
        </>
      ) : (
        <Text tone="muted">You can keep {MAX_LOOKUP_LINKS} links. Remove one to add another.</Text>
      )}
    </Sheet>
  );
}
