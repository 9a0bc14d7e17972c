import { Tooltip } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { useState } from "react";

import { NEARBY_KM, type Surroundings } from "#shared/api/map.ts";
import { clusterBy } from "#shared/rules/cluster.ts";
import { boundsAround } from "#shared/rules/distance.ts";
import { ZOOM } from "#shared/rules/mercator.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import { BaseMap } from "./BaseMap.tsx";
import { cameraFor, fromLibreZoom, type Size } from "./camera.ts";
import { DistanceRings } from "./DistanceRings.tsx";
import { MapMarker } from "./MapMarker.tsx";
import classes from "./Markers.module.css";
import { NearbyList } from "./NearbyList.tsx";
import { PlaceLabels } from "./PlaceLabels.tsx";
import { pinRadius, SharedSpot } from "./SharedSpot.tsx";

const RINGS_KM = [0.1, 1, 10].flatMap((unit) => [1, 2, 3, 4, 6, 8].map((units) => units * unit));
const CITY_KM = 10;
const PIN_SPACING = 24;

/** Opens at street level where the place is exact and all the others are that near, else as far out as shows them. */
export function NearbyMap({ centre, investors, size }: Omit<Surroundings, "total"> & { size: Size }) {
  const reachKm = Math.max(centre.isExact ? 0 : CITY_KM, ...investors.map(({ distanceKm }) => distanceKm));
  const ringKm = RINGS_KM.find((km) => km >= reachKm) ?? NEARBY_KM;
  const opening = cameraFor({ bounds: boundsAround(centre, ringKm), maxZoom: ZOOM.street }, size);
  const [zoom, setZoom] = useState(opening.zoom);
  const pins = clusterBy(investors, (investor) => investor, { zoom, longitude: centre.longitude }, PIN_SPACING);

  return (
    <BaseMap
      label="Map of nearby investors"
      opensAt={opening}
      cooperativeGestures
      onZoomEnd={({ viewState }) => setZoom(fromLibreZoom(viewState.zoom))}
    >
      <DistanceRings centre={centre} radiiKm={[ringKm / 2, ringKm]} />
      <PlaceLabels
        markers={[
          { ...centre, radius: 12 },
          ...pins.map(({ at, members }) => ({ ...at, radius: pinRadius(members.length) })),
        ]}
      />
      <MapMarker at={centre} layer={0}>
        <Tooltip label={centre.name} multiline maw={260}>
          <span role="img" aria-label={`The place of ${centre.name}`} className={classes.centre} />
        </Tooltip>
      </MapMarker>
      {pins.map(({ at, members, members: [first] }) => (
        <MapMarker key={first.id} at={at}>
          {members.length > 1 ? (
            <SharedSpot count={members.length} place={placeLabel(first)} isHollow={false}>
              <NearbyList centre={centre} investors={members} />
            </SharedSpot>
          ) : (
            <Tooltip label={first.name} multiline maw={260} events={{ hover: true, focus: true, touch: false }}>
              <Link to={profilePath(first.id)} preload={false} className={classes.pin} aria-label={first.name} />
            </Tooltip>
          )}
        </MapMarker>
      ))}
    </BaseMap>
  );
}
