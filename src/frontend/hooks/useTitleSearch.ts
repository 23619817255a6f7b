import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { findBooks } from "@/services/pack";

/** Shorter than the gap between two typed words, and longer than that between a scanner's keys. */
const PAUSE_MS = 120;
export const MIN_SEARCH_LENGTH = 2;

/** The last results stay until the next arrive, so that the list doesn't blink with each key. */
export function useTitleSearch(text: string) {
  const [words, setWords] = useState("");
  useEffect(() => {
    const timer = setTimeout(() => setWords(text.trim()), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [text]);

  return useQuery({
    queryKey: ["books", words],
    queryFn: ({ signal }) => findBooks(words, signal),
    enabled: words.length >= MIN_SEARCH_LENGTH,
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}
