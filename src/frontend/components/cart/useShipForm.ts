import { zodResolver } from "@hookform/resolvers/zod";
import { addressSchema, type Address, type Shipment } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { randomUUID } from "expo-crypto";
import { useEffect, useState } from "react";
import { useForm } from "react-hook-form";
import { cartLines } from "@/services/cart";
import { ship } from "@/services/shipments";
import { useCartStore } from "@/stores/cart";

const BLANK: Address = { name: "", street: "", city: "", state: "", zip: "" };

export function useShipForm(lastAddress: Address | undefined, onShipped: (made: Shipment) => void) {
  // Both are fixed when the screen opens: a retry repeats this shipment of the books the scout saw.
  const [id] = useState(randomUUID);
  const [lines] = useState(() => cartLines());
  const [draft] = useState(() => useCartStore.getState().addressDraft);

  const form = useForm<Address>({
    resolver: zodResolver(addressSchema),
    defaultValues: BLANK,
    values: draft ?? lastAddress,
    resetOptions: { keepDirtyValues: true },
  });
  const { subscribe } = form;
  useEffect(
    () =>
      subscribe({
        formState: { values: true, dirtyFields: true },
        callback: ({ type, values }) => {
          if (type === "change") useCartStore.setState({ addressDraft: { ...values } });
        },
      }),
    [subscribe],
  );

  const shipping = useMutation({
    mutationFn: (returnAddress: Address) =>
      ship({ id, itemIds: lines.map((line) => line.id), returnAddress }),
  });
  const submit = form.handleSubmit((address) => shipping.mutate(address, { onSuccess: onShipped }));

  return { form, lines, submit, busy: shipping.isPending, error: shipping.error };
}
