import { Layer, Marker, Source } from "@vis.gl/react-maplibre";

import { COLOURS } from "#shared/reference/colours.ts";
import { destination, type Position } from "#shared/rules/distance.ts";

import { formatDistance } from "./distance-label.ts";
import classes from "./Markers.module.css";

/** Returns a closed ring of GeoJSON positions. */
export const getRingCoordinates = (centre: Position, radiusKm: number): number[][] =>
  Array.from({ length: 73 }, (_, step) => {
    const { longitude, latitude } = destination(centre, step * 5, radiusKm);
    return [longitude, latitude];
  });

export function DistanceRings({ centre, radiiKm }: { centre: Position; radiiKm: number[] }) {
  const coordinates = radiiKm.map((km) => getRingCoordinates(centre, km));
  return (
    <>
      <Source type="geojson" data={{ type: "MultiLineString", coordinates }} tolerance={0}>
        <Layer type="line" paint={{ "line-color": COLOURS.circle, "line-opacity": 0.45, "line-dasharray": [3, 3] }} />
      </Source>
      {radiiKm.map((km) => (
        <Marker key={km} {...destination(centre, 0, km)}>
          <span className={classes.ring}>{formatDistance(km)}</span>
        </Marker>
      ))}
    </>
  );
}
