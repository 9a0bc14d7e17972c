import { keepPreviousData, useQuery } from "@tanstack/react-query";

import type { Viewport } from "#shared/api/map.ts";
import type { SearchQuery, SortMode } from "#shared/api/search.ts";
import { countOf, formatSum } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";

import { countryBubbles, layOutBubbles, regionBubbles } from "./bubbles.ts";
import { MapMarker, OpeningButton } from "./MapMarker.tsx";
import { MapNotice } from "./MapNotice.tsx";
import classes from "./Markers.module.css";

interface BubbleLayerProps {
  level: "regions" | "countries";
  query: SearchQuery;
  sortMode: SortMode;
  viewport: Viewport;
  onChoose: (location: SearchQuery["location"]) => void;
}

export function BubbleLayer({ level, query, sortMode, viewport, onChoose }: BubbleLayerProps) {
  const answer = useQuery(
    api.search.regions.queryOptions({ input: { ...query, sortMode }, placeholderData: keepPreviousData }),
  );
  const regions = answer.data?.regions ?? [];
  const bubbles = level === "regions" ? regionBubbles(regions) : countryBubbles(regions, query.location);
  return (
    <>
      {layOutBubbles(bubbles, sortMode, viewport).map((bubble) => (
        <MapMarker key={bubble.id} at={bubble}>
          <OpeningButton
            count={bubble.children}
            radius={bubble.radius}
            aria-label={`${bubble.name}: ${countOf(bubble.children, "investor")}, ${formatSum(bubble.hedgeFundAllocation)} AUM`}
            onOpen={() => onChoose(bubble.location)}
          >
            <span className={classes.name}>{bubble.label}</span>
          </OpeningButton>
        </MapMarker>
      ))}
      <MapNotice query={answer} empty={bubbles.length === 0 && "No investors match. Try removing a filter."} />
    </>
  );
}
