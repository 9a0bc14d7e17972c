import { keepPreviousData, useQuery } from "@tanstack/react-query";

import { NEIGHBOUR_KM, type Pin, type PinQuery } from "#shared/api/map.ts";
import { countOf } from "#shared/rules/amounts.ts";
import type { Bounds } from "#shared/rules/distance.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { api } from "#web/lib/api.ts";

import { InvestorPin } from "./InvestorPin.tsx";
import { InvestorsAtPin } from "./InvestorsAtPin.tsx";
import { MapMarker, OpeningButton } from "./MapMarker.tsx";
import { MapNotice } from "./MapNotice.tsx";
import classes from "./Markers.module.css";
import { PlaceLabels } from "./PlaceLabels.tsx";
import { pinRadius, SharedSpot } from "./SharedSpot.tsx";

interface PinLayerProps {
  query: PinQuery;
  /** Zooms in on investors that are too close together to be told apart. */
  onPart: (spread: Bounds) => void;
}

export function PinLayer(props: PinLayerProps) {
  const answer = useQuery(api.map.pins.queryOptions({ input: props.query, placeholderData: keepPreviousData }));
  const pins = answer.data?.pins ?? [];
  return (
    <>
      <PlaceLabels
        markers={pins.map((pin) => ({
          ...pin,
          radius: pinRadius(pin.count),
          name: pin.count === 1 ? pin.largest.name : undefined,
        }))}
      />
      {pins.map((pin) => (
        <MapMarker key={pin.largest.id} at={pin} layer={pin.isNeighbour ? 0 : 1}>
          <PinControl pin={pin} {...props} />
        </MapMarker>
      ))}
      <Legend pins={pins} />
      <MapNotice
        query={answer}
        empty={pins.length === 0 && "No matching investors here. Zoom out, or remove a filter."}
      />
    </>
  );
}

function PinControl({ pin: { count, largest, isNeighbour, spread }, query, onPart }: PinLayerProps & { pin: Pin }) {
  if (count === 1) return <InvestorPin investor={largest} isNeighbour={isNeighbour} query={query} />;
  if (!spread) {
    return (
      <SharedSpot count={count} place={placeLabel(largest)} isHollow={isNeighbour}>
        <InvestorsAtPin query={query} pinId={largest.id} />
      </SharedSpot>
    );
  }
  return (
    <OpeningButton
      count={count}
      radius={pinRadius(count)}
      data-hollow={isNeighbour}
      aria-label={`Zoom in on ${countOf(count, "investor")} around ${placeLabel(largest)}`}
      onOpen={() => onPart(spread)}
    />
  );
}

function Legend({ pins }: { pins: Pin[] }) {
  return (
    <div className={classes.legend}>
      {pins.some(({ count, largest }) => count === 1 && largest.mandate) && (
        <span>
          <i className={classes.pin} data-live /> Live mandate
        </span>
      )}
      {pins.some(({ isNeighbour }) => isNeighbour) && (
        <span>
          <i className={classes.pin} data-hollow /> Neighbours within {NEIGHBOUR_KM} km
        </span>
      )}
    </div>
  );
}
