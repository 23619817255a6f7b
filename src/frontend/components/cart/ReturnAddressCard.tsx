import { zodResolver } from "@hookform/resolvers/zod";
import { addressLines, addressSchema, type Address, type Shipment } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { useForm } from "react-hook-form";
import { Button, Card, Sheet, Text } from "@/components/ui";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";
import { correctAddress } from "@/services/shipments";
import { AddressFields } from "./AddressFields";

export function ReturnAddressCard({ shipment }: { shipment: Shipment }) {
  const [editing, setEditing] = useState(false);
  // The form outlives the sheet, so closing it by accident loses nothing.
  const form = useForm<Address>({
    resolver: zodResolver(addressSchema),
    values: shipment.returnAddress,
  });
  const save = useMutation({
    mutationFn: (address: Address) => correctAddress(shipment.id, address),
    onSuccess: () => setEditing(false),
    onError: (error) =>
      notify({ kind: "error", title: "Address not changed", message: messageOf(error) }),
  });

  return (
    <Card title="Return address" icon="home-outline">
      <Text testID="return-address">{addressLines(shipment.returnAddress).join("\n")}</Text>
      {shipment.status === "created" && (
        <Button
          testID="edit-address"
          variant="secondary"
          icon="create-outline"
          label="Correct address"
          onPress={() => setEditing(true)}
        />
      )}
      <Sheet
        visible={editing}
        title="Return address"
        onClose={() => setEditing(false)}
        actions={
          <Button
            main
            testID="save-address"
            label="Save"
            busy={save.isPending}
            onPress={form.handleSubmit((address) => save.mutate(address))}
          />
        }
      >
        <AddressFields form={form} />
      </Sheet>
    </Card>
  );
}
