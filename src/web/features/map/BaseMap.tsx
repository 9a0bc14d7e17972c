import "maplibre-gl/dist/maplibre-gl.css";

import { Map as LibreMap, type MapProps, type MapRef, NavigationControl, ScaleControl } from "@vis.gl/react-maplibre";
import { MapPinOff } from "lucide-react";
import workerUrl from "maplibre-gl/dist/maplibre-gl-worker.mjs?url";
import { type Ref, useMemo, useState } from "react";

import { ZOOM } from "#shared/rules/mercator.ts";
import { useConfig } from "#web/lib/config.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { baseStyle, WATER } from "./base-style.ts";
import { type Camera, toLibreZoom } from "./camera.ts";
import classes from "./Map.module.css";

interface BaseMapProps extends MapProps {
  label: string;
  opensAt: Camera;
  ref?: Ref<MapRef>;
}

/** A flat, north-up map that fills its parent. */
export function BaseMap({ label, opensAt, children, ...props }: BaseMapProps) {
  const { mapTileUrl, mapAttribution } = useConfig();
  const style = useMemo(() => baseStyle(mapTileUrl), [mapTileUrl]);
  const [canDraw, setCanDraw] = useState(true);

  if (!canDraw) {
    return (
      <EmptyState icon={MapPinOff} title="The map cannot be drawn">
        It needs WebGL. Turn on graphics acceleration in your browser, and reload.
      </EmptyState>
    );
  }
  return (
    <LibreMap
      workerUrl={workerUrl}
      mapStyle={style}
      style={{ background: WATER }}
      initialViewState={{ ...opensAt, zoom: toLibreZoom(opensAt.zoom) }}
      maxZoom={toLibreZoom(ZOOM.deepest)}
      maxPitch={0}
      dragRotate={false}
      attributionControl={false}
      locale={{ "Map.Title": label }}
      // Public tile servers refuse a request that does not say which site it is for.
      transformRequest={(url) => ({ url, referrerPolicy: "strict-origin" })}
      onLoad={({ target }) => {
        target.touchZoomRotate.disableRotation();
        target.keyboard.disableRotation();
      }}
      // An error with no map behind it means that none could be made. Any other is a missing tile, which is no reason to stop.
      onError={({ target }) => setCanDraw(Boolean(target))}
      {...props}
    >
      <NavigationControl showCompass={false} />
      <ScaleControl />
      <small className={classes.credit}>{mapTileUrl ? mapAttribution : "Natural Earth, GeoNames"}</small>
      {children}
    </LibreMap>
  );
}
