import { hashKey } from "@tanstack/react-query";
import { useState } from "react";

import type { SearchQuery } from "#shared/api/search.ts";

/** The rows ticked in a search's list. `ids` is undefined while the list shows no boxes, and another search starts with none. */
export function useTickedRows(query: SearchQuery) {
  const search = hashKey([query]);
  const [ticked, setTicked] = useState<{ search: string; ids: string[] }>();
  if (ticked && ticked.search !== search) setTicked({ search, ids: [] });
  return {
    ids: ticked?.ids,
    start: () => setTicked({ search, ids: [] }),
    stop: () => setTicked(undefined),
    setIds: (ids: string[]) => setTicked({ search, ids }),
    tick: (id: string, isTicked: boolean) => {
      const others = ticked?.ids.filter((other) => other !== id) ?? [];
      setTicked({ search, ids: isTicked ? [...others, id] : others });
    },
  };
}
