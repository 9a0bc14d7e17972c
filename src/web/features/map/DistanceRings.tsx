import { Layer, Marker, Source } from "@vis.gl/react-maplibre";

import { COLOURS } from "#shared/reference/colours.ts";
import { destination, type Position } from "#shared/rules/distance.ts";

import { formatDistance } from "./distance-label.ts";
import classes from "./Markers.module.css";

const ringAround = (centre: Position, km: number): Position[] =>
  Array.from({ length: 73 }, (_, step) => destination(centre, step * 5, km));

export function DistanceRings({ centre, radiiKm }: { centre: Position; radiiKm: number[] }) {
  const coordinates = radiiKm.map((km) =>
    ringAround(centre, km).map(({ longitude, latitude }) => [longitude, latitude]),
  );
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
