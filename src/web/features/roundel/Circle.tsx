import { memo } from "react";

import type { SearchNode, SearchQuery, SortMode } from "#shared/api/search.ts";
import { countOf, formatCount, formatSum } from "#shared/rules/amounts.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import { labelFor } from "./label.ts";
import type { Spot } from "./layout.ts";
import classes from "./Roundel.module.css";

const compactDollars = new Intl.NumberFormat("en-US", { notation: "compact", maximumSignificantDigits: 3 });

/** "$1.25t" or "1,284". */
function figureOf({ children, hedgeFundAllocation: millions }: SearchNode, sizedBy: SortMode): string {
  if (sizedBy === "children") return formatCount(children);
  return millions ? `$${compactDollars.format(millions * 1e6).toLowerCase()}` : "";
}

export function factsOf(node: SearchNode): string[] {
  return [
    node.level !== "firmName" && countOf(node.children, "firm"),
    `AUM ${formatSum(node.hedgeFundAllocation)}`,
    node.mandate && "Live mandate",
  ].filter((fact) => fact !== false);
}

interface CircleProps {
  node: SearchNode;
  spot: Spot;
  sizedBy: SortMode;
  query: SearchQuery;
  isTabStop: boolean;
}

/** A firm's circle is a link to its profile, and a place's is a button. The roundel handles their events. */
export const Circle = memo(function Circle({ node, spot, sizedBy, query, isTabStop }: CircleProps) {
  const { x, y, radius } = spot;
  const figure = figureOf(node, sizedBy);
  const label = labelFor(node, figure, radius);
  const props = {
    className: classes.circle,
    style: {
      left: -radius,
      top: -radius,
      translate: `${x}px ${y}px`,
      width: 2 * radius,
      height: 2 * radius,
      fontSize: label?.fontSize,
    },
    tabIndex: isTabStop ? 0 : -1,
    "aria-label": [node.name, ...factsOf(node)].join(", "),
    "data-node": node.id,
    "data-live": node.mandate || undefined,
    children: label && (
      <>
        {label.lines.join("\n")}
        {spot.band === 0 && label.hasFigure && <small>{figure}</small>}
      </>
    ),
  };
  return node.level === "firmName" ? (
    <a href={profilePath(node.id, query)} target="_blank" {...props} />
  ) : (
    <button type="button" {...props} />
  );
});
