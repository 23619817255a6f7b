import { isIPv6 } from "node:net";

const groupsIn = (text = ""): string[] => text.split(":").filter(Boolean);

/** Whom sign-in tries are counted for. An IPv6 customer holds a whole /64, and can use any of it. */
export function networkOf(address: string): string {
  // With dots it is an IPv4 address as an IPv6 socket spells it.
  if (!isIPv6(address) || address.includes(".")) return address;
  const [head, tail] = address.split("::");
  const zeros = Array<string>(8 - groupsIn(address).length).fill("0");
  const groups = [...groupsIn(head), ...zeros, ...groupsIn(tail)];
  return groups
    .slice(0, 4)
    .map((group) => parseInt(group, 16).toString(16))
    .join(":");
}
