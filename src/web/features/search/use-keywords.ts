import { useDebouncedCallback } from "@mantine/hooks";
import { useState } from "react";

import { useSearch } from "./use-search.ts";

const SEARCH_DELAY = 400;

/** The keyword box's text. It runs ahead of the address while the user types, and otherwise follows it. */
export function useKeywords() {
  const { query, setKeywords } = useSearch();
  const [typed, setTyped] = useState({ text: "", isAhead: false });

  const search = useDebouncedCallback(async (text: string) => {
    // Back undoes the keywords as a whole, not each pause in typing them.
    await setKeywords(text.trim(), { replace: query.searchString !== "" && text.trim() !== "" });
    setTyped((newest) => (newest.text === text ? { text, isAhead: false } : newest));
  }, SEARCH_DELAY);

  return {
    text: typed.isAhead || typed.text.trim() === query.searchString ? typed.text : query.searchString,
    type(text: string) {
      setTyped({ text, isAhead: true });
      search(text);
    },
    searchNow: () => search.flush(),
  };
}
