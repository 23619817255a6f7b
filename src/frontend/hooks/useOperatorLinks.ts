import { api, type LookupLink } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { call } from "@/services/http";

const FRESH_MS = 3_600_000;

/** The look-up links that the server offers. They change only when it restarts. */
export function useOperatorLinks(): LookupLink[] {
  const { data = [] } = useQuery({
    queryKey: ["lookup-links"],
    queryFn: () => call(api.getLookupLinks),
    staleTime: FRESH_MS,
    gcTime: Infinity,
  });
  return data;
}
