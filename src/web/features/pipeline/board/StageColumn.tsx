import {
  dropTargetForElements,
  type ElementDragPayload,
} from "@atlaskit/pragmatic-drag-and-drop/adapter/element-adapter";
import { type ReactNode, useEffect, useRef, useState } from "react";

import type { PipelineCard, StageTotal } from "#shared/api/pipeline.ts";
import { STAGE_LABELS, STAGES } from "#shared/reference/stages.ts";
import { formatCount, formatExactAmount } from "#shared/rules/amounts.ts";
import { SkipLink } from "#web/ui/SkipLink.tsx";

import type { CardMove } from "./apply-move.ts";
import classes from "./Board.module.css";

interface StageColumnProps {
  total: StageTotal;
  footer: ReactNode;
  onMove: (move: CardMove) => void;
  children: ReactNode;
}

const getDraggedCard = (source: ElementDragPayload) => source.data.card as PipelineCard;

export function StageColumn({ total: { stage, count, amount }, footer, onMove, children }: StageColumnProps) {
  const columnRef = useRef<HTMLElement>(null);
  const [isDraggedOver, setIsDraggedOver] = useState(false);
  const nextStage = STAGES[STAGES.indexOf(stage) + 1];

  useEffect(() => {
    if (!columnRef.current) return;
    return dropTargetForElements({
      element: columnRef.current,
      canDrop: ({ source }) => getDraggedCard(source).stage !== stage,
      onDragEnter: () => setIsDraggedOver(true),
      onDragLeave: () => setIsDraggedOver(false),
      onDrop({ source }) {
        setIsDraggedOver(false);
        onMove({ card: getDraggedCard(source), toStage: stage });
      },
    });
  }, [stage, onMove]);

  return (
    <section
      ref={columnRef}
      aria-label={STAGE_LABELS[stage]}
      className={classes.column}
      data-stage={stage}
      data-dragged-over={isDraggedOver}
    >
      <div className={classes.columnHeader}>
        <h2>{STAGE_LABELS[stage]}</h2>
        <span className={classes.count}>{formatCount(count)}</span>
        {amount > 0 && <span className={classes.columnAmount}>{formatExactAmount(amount)}</span>}
      </div>
      {nextStage && count > 1 && (
        <SkipLink selector={`section[data-stage=${nextStage}]`}>{`Skip to ${STAGE_LABELS[nextStage]}`}</SkipLink>
      )}
      <div className={classes.columnBody}>
        <ul>{children}</ul>
        {footer}
      </div>
    </section>
  );
}
