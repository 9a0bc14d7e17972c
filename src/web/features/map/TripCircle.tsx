import { useQuery } from "@tanstack/react-query";
import { Layer, Source } from "@vis.gl/react-maplibre";

import type { DistanceFilter } from "#shared/api/search.ts";
import { COLOURS } from "#shared/reference/colours.ts";

import { DistanceRings, getRingCoordinates } from "./DistanceRings.tsx";
import { getCityQuery } from "./frame-query.ts";

export function TripCircle({ near: { city, radiusKm } }: { near: DistanceFilter }) {
  const centre = useQuery(getCityQuery(city)).data;
  if (!centre) return null;
  return (
    <>
      <Source
        type="geojson"
        data={{ type: "Polygon", coordinates: [getRingCoordinates(centre, radiusKm)] }}
        tolerance={0}
      >
        <Layer type="fill" beforeId="coasts" paint={{ "fill-color": COLOURS.action, "fill-opacity": 0.1 }} />
      </Source>
      <DistanceRings centre={centre} radiiKm={[radiusKm]} />
    </>
  );
}
