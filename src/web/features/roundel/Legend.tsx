import type { SearchNode, SortMode } from "#shared/api/search.ts";

import classes from "./Roundel.module.css";

const LEVELS = { country: "Country", state: "State", city: "City", firmName: "Firm" };
const MEASURES = { hedgeFundAllocation: "Largest AUM", children: "Most firms" };

export function Legend({ nodes, sizedBy }: { nodes: SearchNode[]; sizedBy: SortMode }) {
  const kinds = Object.entries(LEVELS).flatMap(([key, label]) =>
    nodes.some(({ level }) => level === key) ? label : [],
  );
  return (
    <ul aria-label="Legend" className={classes.legend}>
      <li>
        <span className={classes.swatch} /> {kinds.join(" / ")}
      </li>
      <li>
        <span className={classes.swatch} data-live /> Live mandate
      </li>
      <li>{MEASURES[sizedBy]} innermost</li>
    </ul>
  );
}
