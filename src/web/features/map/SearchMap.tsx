import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Layer } from "@vis.gl/react-maplibre";

import type { SearchQuery, SortMode } from "#shared/api/search.ts";
import type { Bounds } from "#shared/rules/distance.ts";
import { ZOOM } from "#shared/rules/mercator.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import { countryTint } from "./base-style.ts";
import { BaseMap } from "./BaseMap.tsx";
import { BubbleLayer } from "./BubbleLayer.tsx";
import { cameraFor, type Frame, type Size } from "./camera.ts";
import { frameQuery } from "./frame-query.ts";
import { levelAt, levelOf } from "./level.ts";
import { PinLayer } from "./PinLayer.tsx";
import { TripCircle } from "./TripCircle.tsx";
import { useCamera } from "./use-camera.ts";

interface SearchMapProps {
  query: SearchQuery;
  sortMode: SortMode;
  onLocationChange: (location: SearchQuery["location"]) => void;
  size: Size;
}

export function SearchMap(props: SearchMapProps) {
  const framing = useQuery({ ...frameQuery(props.query, props.sortMode), placeholderData: keepPreviousData });
  return (
    <Loaded query={framing}>
      {(frame) => <FramedMap {...props} frame={frame} isLeaving={framing.isPlaceholderData} />}
    </Loaded>
  );
}

interface FramedMapProps extends SearchMapProps {
  frame: Frame | null;
  /** The location has changed, and its frame has yet to come. */
  isLeaving: boolean;
}

function FramedMap({ query, sortMode, onLocationChange, size, frame, isLeaving }: FramedMapProps) {
  const { camera, opening, zoomTo, mapProps } = useCamera(frame, size, () => {
    if (levelOf(query.location) !== "regions") onLocationChange({});
  });
  const viewport = { ...camera, ...size };
  const level = query.near ? "pins" : levelAt(query.location, opening.zoom, camera.zoom);

  function part(bounds: Bounds) {
    const closer = cameraFor({ bounds, maxZoom: ZOOM.street }, size);
    zoomTo({ ...closer, zoom: Math.min(Math.max(closer.zoom, camera.zoom + 1), ZOOM.deepest) });
  }

  const markers =
    level === "pins" ? (
      <PinLayer query={{ ...query, viewport }} onPart={part} />
    ) : (
      <BubbleLayer level={level} query={query} sortMode={sortMode} viewport={viewport} onChoose={onLocationChange} />
    );
  return (
    <BaseMap label="Map of investors" {...mapProps}>
      <Layer {...countryTint(query.location.country ?? "")} beforeId="coasts" />
      {query.near && <TripCircle near={query.near} />}
      {!isLeaving && markers}
    </BaseMap>
  );
}
