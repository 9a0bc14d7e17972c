import { Button } from "@mantine/core";
import { useElementSize } from "@mantine/hooks";
import { ArrowLeft } from "lucide-react";
import { useEffect, useMemo } from "react";

import type { SearchNode, SearchQuery, SortMode } from "#shared/api/search.ts";

import { Circle, factsOf } from "./Circle.tsx";
import { Hub, type HubProps } from "./Hub.tsx";
import { layOut, type Spot } from "./layout.ts";
import { Legend } from "./Legend.tsx";
import classes from "./Roundel.module.css";
import { useCircleEvents } from "./use-circle-events.ts";

/** Sits above or below a circle and leans towards the centre, so that it stays inside the roundel. */
function Card({ node, spot, reach }: { node: SearchNode; spot: Spot; reach: number }) {
  const isBelow = spot.y - spot.radius < -reach / 2;
  const style = {
    left: spot.x,
    top: spot.y + (isBelow ? 1 : -1) * (spot.radius + 8),
    translate: `${-50 - (50 * spot.x) / reach}% ${isBelow ? 0 : -100}%`,
  };
  return (
    <div aria-hidden className={classes.card} style={style}>
      <strong>{node.name}</strong>
      {factsOf(node).join(" · ")}
    </div>
  );
}

interface RoundelProps {
  /** Largest first. */
  nodes: SearchNode[];
  /** Whether newer nodes are on their way. */
  isOutdated: boolean;
  sizedBy: SortMode;
  /** Passed to the profile that a firm's circle opens. */
  query: SearchQuery;
  hub: HubProps;
  /** The place one level up. */
  up?: { label: string; go: () => void };
  onDrill: (place: SearchNode) => void;
  /** Told the name of the circle that has the pointer or the focus. */
  onPoint: (name: string | undefined) => void;
}

export function Roundel({ nodes, isOutdated, sizedBy, query, hub, up, onDrill, onPoint }: RoundelProps) {
  const { ref, width, height } = useElementSize();
  const radius = Math.min(width, height) / 2;
  const { hubRadius, bands, spots } = useMemo(() => {
    const values = nodes.map((node) => node[sizedBy] ?? 0);
    return layOut(values, radius);
  }, [nodes, sizedBy, radius]);
  const circles = nodes.flatMap((node, index) => (spots[index] ? { node, spot: spots[index] } : []));

  const { groupProps, tabStop, pointed } = useCircleEvents(nodes, spots, onDrill);
  const pointedCircle = circles[pointed];
  const pointedName = pointedCircle?.node.name;
  useEffect(() => {
    onPoint(pointedName);
    return () => onPoint(undefined);
  }, [onPoint, pointedName]);

  return (
    <div className={classes.roundel}>
      {up && (
        <Button
          variant="default"
          size="xs"
          className={classes.up}
          aria-label={`Back to ${up.label}`}
          leftSection={<ArrowLeft size={14} aria-hidden />}
          onClick={up.go}
        >
          {up.label}
        </Button>
      )}
      <div ref={ref} className={classes.room}>
        <div className={classes.centre} hidden={radius === 0}>
          {bands.map((band, index) => (
            <div
              key={index}
              className={classes.band}
              style={{ width: 2 * band.radius + band.width, borderWidth: band.width }}
            />
          ))}
          <div role="group" aria-label="Roundel" aria-busy={isOutdated} {...groupProps}>
            {circles.map((circle, index) => (
              <Circle key={circle.node.id} {...circle} sizedBy={sizedBy} query={query} isTabStop={index === tabStop} />
            ))}
          </div>
          <Hub {...hub} radius={hubRadius} />
          {pointedCircle && <Card {...pointedCircle} reach={radius} />}
        </div>
      </div>
      <Legend nodes={nodes} sizedBy={sizedBy} />
    </div>
  );
}
