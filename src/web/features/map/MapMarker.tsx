import { Marker, useMap } from "@vis.gl/react-maplibre";
import type { ComponentProps, FocusEvent, MouseEvent, ReactNode } from "react";

import { formatCount } from "#shared/rules/amounts.ts";
import { contains, type Position } from "#shared/rules/distance.ts";

import classes from "./Markers.module.css";

/** Holds a control at a place, and brings the place into view when the keyboard reaches it. */
export function MapMarker({ at, layer = 1, children }: { at: Position; layer?: number; children: ReactNode }) {
  const { current: map } = useMap();

  function reveal({ nativeEvent }: FocusEvent) {
    if (!map) return;
    const [[west, south], [east, north]] = map.getBounds().toArray();
    if (!contains({ west, south, east, north }, at))
      map.panTo([at.longitude, at.latitude], {}, { originalEvent: nativeEvent });
  }

  return (
    <Marker latitude={at.latitude} longitude={at.longitude} style={{ zIndex: layer }}>
      <div className={classes.marker} onFocus={reveal}>
        {children}
      </div>
    </Marker>
  );
}

type CountButtonProps = ComponentProps<"button"> & { count: number; radius: number };

export function CountButton({ count, radius, children, ...props }: CountButtonProps) {
  const size = { width: radius * 2, height: radius * 2, fontSize: radius > 22 ? 14 : 11.5 };
  return (
    <button type="button" {...props} className={classes.count} style={size}>
      {formatCount(count)} {children}
    </button>
  );
}

/** A count that is replaced by what it stands for. The map takes the focus, from where Tab leads to the new markers. */
export function OpeningButton({ onOpen, ...props }: CountButtonProps & { onOpen: () => void }) {
  const { current: map } = useMap();
  function open({ currentTarget }: MouseEvent) {
    if (currentTarget.matches(":focus-visible")) map?.getCanvas().focus();
    onOpen();
  }
  return <CountButton {...props} title={props["aria-label"]} onClick={open} />;
}
