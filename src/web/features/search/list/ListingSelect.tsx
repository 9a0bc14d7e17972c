import { ChevronDown } from "lucide-react";

import type { SearchQuery } from "#shared/api/search.ts";

import { LISTING_LABELS } from "../criteria.ts";
import { useSearch } from "../use-search.ts";
import classes from "./List.module.css";

export function ListingSelect() {
  const { query, setQuery } = useSearch();
  return (
    <div className={classes.listing}>
      <select
        aria-label="Show"
        value={query.view ?? "ALL"}
        onChange={({ target }) => setQuery({ view: target.value as SearchQuery["view"] })}
      >
        {Object.entries(LISTING_LABELS).map(([view, label]) => (
          <option key={view} value={view}>
            {label}
          </option>
        ))}
      </select>
      <ChevronDown size={14} aria-hidden />
    </div>
  );
}
