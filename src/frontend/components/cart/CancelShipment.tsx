import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { Button, ConfirmSheet } from "@/components/ui";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";
import { cancelShipment } from "@/services/shipments";

export function CancelShipment({ id }: { id: string }) {
  const [asking, setAsking] = useState(false);
  const cancel = useMutation({
    mutationFn: () => cancelShipment(id),
    onSuccess: ({ number }) =>
      notify({
        kind: "success",
        title: `Shipment ${number} is cancelled`,
        message: "Its books are back in your cart.",
      }),
    // A notice, since a label that arrives meanwhile takes this button away.
    onError: (error) =>
      notify({ kind: "error", title: "Not cancelled", message: messageOf(error) }),
  });
  return (
    <>
      <Button
        testID="cancel-shipment"
        variant="danger"
        label="Cancel shipment"
        onPress={() => setAsking(true)}
      />
      <ConfirmSheet
        danger
        visible={asking}
        title="Cancel this shipment?"
        message="Its books go back to your cart. Their prices are no longer locked, so an offer that has ended is lost."
        confirmLabel="Cancel it"
        cancelLabel="Keep it"
        busy={cancel.isPending}
        onConfirm={() => cancel.mutate()}
        onCancel={() => setAsking(false)}
      />
    </>
  );
}
