import { api, formatMoney, isUnquoted, type BuybackOffer, type Scan } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { Button, Card, Inline, Notice, Stack, Text } from "@/components/ui";
import { useOfferEnd } from "@/hooks/useCart";
import { call, messageOf } from "@/services/http";
import { AddOfferButton } from "./AddOfferButton";
import { expiryLine, formatDay } from "./wording";

/** What we pay for a scanned book. Shows nothing for a BUY, or before the server has quoted it. */
export function OfferCard({ scan }: { scan: Scan }) {
  const { isbn13 } = scan;
  const requote = useQuery({
    queryKey: ["offer", scan.id],
    queryFn: () => call(api.getBuyback, { params: { isbn13 } }),
    enabled: false,
  });
  const requoted = requote.data !== undefined;
  const offer = requote.data === undefined ? scan.offer : requote.data;
  const ended = useOfferEnd(offer);

  const answered = scan.state === "resolved" || scan.failure === "no-data";
  if (scan.verdict === "buy" || !(answered || offer || scan.quoteFailed)) return null;

  return (
    <Card testID="offer-card" title="Sell it to us" icon="cash-outline">
      {offer && !ended ? (
        <OpenOffer offer={offer} scan={scan} />
      ) : (
        <>
          <NoOpenOffer
            offer={offer}
            withdrawn={ended === "withdrawn"}
            unchecked={scan.quoteFailed && !requoted}
            fresh={requoted}
          />
          {requote.isError && (
            <Notice kind="error" title="Couldn't get a quote" message={messageOf(requote.error)} />
          )}
          <Button
            testID="quote-again"
            variant="secondary"
            icon="refresh"
            label="Quote again"
            busy={requote.isFetching}
            onPress={() => void requote.refetch()}
          />
        </>
      )}
    </Card>
  );
}

function OpenOffer({ offer, scan }: { offer: BuybackOffer; scan: Scan }) {
  return (
    <>
      <Inline wrap align="baseline">
        <Text variant="profit">{formatMoney(offer.amount)}</Text>
        <Text>with free shipping</Text>
      </Inline>
      <Text variant="caption" tone="muted">
        {isUnquoted(offer) ? "Confirmed when you have a signal" : expiryLine(offer.expiresAt)}
      </Text>
      <AddOfferButton place="card" offer={offer} title={scan.book?.title ?? null} scan={scan} />
    </>
  );
}

interface NoOpenOfferProps {
  /** One that has ended. */
  offer: BuybackOffer | null;
  withdrawn: boolean;
  unchecked: boolean;
  fresh: boolean;
}

function wordsFor({ offer, withdrawn, unchecked, fresh }: NoOpenOfferProps): [string, string] {
  if (withdrawn) return ["Offer withdrawn", "We stopped buying this book, which ended the offer."];
  if (offer)
    return [
      "Offer expired",
      `${formatMoney(offer.amount)} held until ${formatDay(offer.expiresAt)}.`,
    ];
  if (unchecked) return ["Offer not checked", "We couldn't check what we pay for this book."];
  return ["No offer", fresh ? "We aren't buying this book today." : "It wasn't on our list."];
}

function NoOpenOffer(props: NoOpenOfferProps) {
  const [heading, detail] = wordsFor(props);
  return (
    <Stack gap="xxs" role="status">
      <Text variant="strong">{heading}</Text>
      <Text tone="muted">{detail}</Text>
    </Stack>
  );
}
