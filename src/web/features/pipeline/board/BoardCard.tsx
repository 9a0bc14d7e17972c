import { draggable } from "@atlaskit/pragmatic-drag-and-drop/adapter/element-adapter";
import { Avatar, Menu, Text } from "@mantine/core";
import { Eye } from "lucide-react";
import { memo, useEffect, useRef, useState } from "react";

import type { PipelineCard } from "#shared/api/pipeline.ts";
import { STAGE_LABELS, STAGES } from "#shared/reference/stages.ts";
import { formatExactAmount } from "#shared/rules/amounts.ts";
import { ItemMenu } from "#web/features/funds/public.ts";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { CardLink } from "../CardLink.tsx";
import { DueDate } from "../DueDate.tsx";
import { hasNextStep } from "../use-complete-step.ts";
import type { CardMove } from "./apply-move.ts";
import classes from "./Board.module.css";

interface CardMenuProps {
  card: PipelineCard;
  onMove: (move: CardMove) => void;
  onCompleteStep: (card: PipelineCard) => void;
  onRemove: (card: PipelineCard) => void;
}

interface BoardCardProps extends CardMenuProps {
  shouldRestoreFocus: boolean;
  onFocus: (investorId: string) => void;
}

export const BoardCard = memo(function BoardCard({
  card,
  shouldRestoreFocus,
  onFocus,
  ...menuHandlers
}: BoardCardProps) {
  const { investor, amount, ownerName, nextStep, dueOn, lastActiveAt } = card;
  const cardRef = useRef<HTMLLIElement>(null);
  const linkRef = useRef<HTMLAnchorElement>(null);
  const [isDragging, setIsDragging] = useState(false);

  useEffect(() => {
    if (!cardRef.current) return;
    return draggable({
      element: cardRef.current,
      getInitialData: () => ({ card }),
      onDragStart: () => setIsDragging(true),
      onDrop: () => setIsDragging(false),
    });
  }, [card]);

  // A move remounts the card in another column, which drops the focus to the document body.
  useEffect(() => {
    if (shouldRestoreFocus && document.activeElement === document.body) linkRef.current?.focus();
  }, [shouldRestoreFocus]);

  return (
    <li ref={cardRef} className={classes.card} data-dragging={isDragging} onFocus={() => onFocus(investor.id)}>
      <CardLink ref={linkRef} investorId={investor.id} draggable={false} className={classes.name}>
        <Text span inherit lineClamp={4}>
          {investor.name}
        </Text>
      </CardLink>
      <div className={classes.menu}>
        <CardMenu card={card} {...menuHandlers} />
      </div>
      <div className={classes.location}>{investor.location}</div>
      {hasNextStep(card) && (
        <div className={classes.step}>
          <Text inherit lineClamp={3}>
            {nextStep}
          </Text>
          {dueOn && <DueDate dueOn={dueOn} />}
        </div>
      )}
      <div className={classes.cardFooter}>
        {amount !== null && <span className={classes.amount}>{formatExactAmount(amount)}</span>}
        {lastActiveAt && (
          <span className={classes.activity}>
            <Eye size={13} role="img" aria-label="Last in the Deal Room" />
            <RelativeDate moment={lastActiveAt} />
          </span>
        )}
        {ownerName && (
          <Avatar
            name={ownerName}
            color="brand"
            size={24}
            ml="auto"
            role="img"
            aria-label={`Owner: ${ownerName}`}
            title={ownerName}
          />
        )}
      </div>
    </li>
  );
});

function CardMenu({ card, onMove, onCompleteStep, onRemove }: CardMenuProps) {
  return (
    <ItemMenu name={card.investor.name}>
      <Menu.Label>Move to</Menu.Label>
      {STAGES.filter((stage) => stage !== card.stage).map((toStage) => (
        <Menu.Item
          key={toStage}
          aria-label={`Move to ${STAGE_LABELS[toStage]}`}
          onClick={() => onMove({ card, toStage })}
        >
          {STAGE_LABELS[toStage]}
        </Menu.Item>
      ))}
      <Menu.Divider />
      {hasNextStep(card) && <Menu.Item onClick={() => onCompleteStep(card)}>Mark step as done</Menu.Item>}
      <Menu.Item color="red" onClick={() => onRemove(card)}>
        Remove
      </Menu.Item>
    </ItemMenu>
  );
}
