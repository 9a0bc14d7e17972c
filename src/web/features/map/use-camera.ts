import { useDebouncedCallback } from "@mantine/hooks";
import type { MapRef, ViewStateChangeEvent } from "@vis.gl/react-maplibre";
import { LngLat } from "maplibre-gl";
import { useCallback, useEffect, useEffectEvent, useRef, useState } from "react";

import { longitudeNear } from "#shared/rules/distance.ts";
import { withinMap, ZOOM } from "#shared/rules/mercator.ts";

import { type Camera, cameraFor, type Frame, fromLibreZoom, type Size, toLibreZoom, worldCamera } from "./camera.ts";

const ZOOM_OUT_DELAY_MS = 500;

/** Keeps a map on its frame, or on the world for none, until the user moves it. Gives the camera, and the map's props. */
export function useCamera(frame: Frame | null, size: Size, onZoomedOut: () => void) {
  const [map, setMap] = useState<MapRef | null>(null);
  const [moved, setMoved] = useState<{ from: Frame | null; to: Camera }>();
  if (moved && moved.from !== frame) setMoved(undefined);

  const world = worldCamera(size);
  const opening = frame ? cameraFor(frame, size) : world;

  // MapLibre names the input behind each of the user's moves, but for a single notch of the wheel.
  const wasWheeled = useRef(false);
  const onWheel = () => (wasWheeled.current = true);

  function flyTo({ longitude, latitude, zoom }: Camera) {
    wasWheeled.current = false;
    map?.flyTo({ center: [longitude, latitude], zoom: toLibreZoom(zoom), duration: 700 });
  }
  // MapLibre's own rule fills the height with the world, which on a phone leaves half of its width out.
  const transformConstrain = useCallback(
    ({ lng, lat }: LngLat, zoom: number) => ({
      center: new LngLat(lng, withinMap(lat)),
      zoom: Math.max(toLibreZoom(world.zoom), Math.min(zoom, toLibreZoom(ZOOM.deepest))),
    }),
    [world.zoom],
  );
  useEffect(() => void map?.getMap().setTransformConstrain(transformConstrain), [map, transformConstrain]);

  // Must follow the effect above: after a resize, `flyTo` would otherwise stop at the previous minimum zoom.
  const open = useEffectEvent(() => flyTo(opening));
  useEffect(() => {
    if (!moved) open();
  }, [map, frame, size, moved]);

  const resetIfZoomedOut = useDebouncedCallback(() => {
    if (!moved || moved.to.zoom > world.zoom + 0.01) return;
    if (!frame) setMoved(undefined);
    onZoomedOut();
  }, ZOOM_OUT_DELAY_MS);

  const camera = moved?.to ?? opening;

  function onMoveEnd({ viewState, originalEvent }: ViewStateChangeEvent) {
    if (!originalEvent && !wasWheeled.current) return;
    const to = {
      latitude: viewState.latitude,
      longitude: longitudeNear(0, viewState.longitude),
      zoom: fromLibreZoom(viewState.zoom),
    };
    setMoved({ from: frame, to });
    if (to.zoom < camera.zoom - 0.01) resetIfZoomedOut();
  }

  function zoomTo(to: Camera) {
    setMoved({ from: frame, to });
    flyTo(to);
  }

  const mapProps = {
    ref: setMap,
    opensAt: opening,
    minZoom: toLibreZoom(world.zoom),
    transformConstrain,
    onWheel,
    onMoveEnd,
  };
  return { camera, opening, zoomTo, mapProps };
}
