import { Anchor } from "@mantine/core";
import { ChevronRight, Globe } from "lucide-react";

import { useSearch } from "../use-search.ts";
import { crumbsOf, GLOBAL } from "./crumbs.ts";
import classes from "./Places.module.css";

/** `next` is where a click on the circle under the pointer would lead. */
export function Breadcrumbs({ next }: { next?: string }) {
  const { query, setLocation } = useSearch();
  const crumbs = [GLOBAL, ...crumbsOf(query.location)];
  return (
    <nav aria-label="Breadcrumbs" className={classes.crumbs}>
      <ol>
        {crumbs.map(({ label, location }, depth) => (
          <li key={depth}>
            {depth === 0 ? <Globe size={16} aria-hidden /> : <ChevronRight size={14} aria-hidden />}
            {depth === crumbs.length - 1 ? (
              <span aria-current="location">{label}</span>
            ) : (
              <Anchor component="button" onClick={() => setLocation(location)}>
                {label}
              </Anchor>
            )}
          </li>
        ))}
        {next && (
          <li className={classes.next}>
            <ChevronRight size={14} aria-hidden />
            <span>{next}</span>
          </li>
        )}
      </ol>
    </nav>
  );
}
