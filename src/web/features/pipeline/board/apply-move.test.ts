import { expect, test } from "vitest";

import type { BoardColumn, PipelineCard } from "#shared/api/pipeline.ts";

import { applyMove, type CardMove } from "./apply-move.ts";

const card = { stage: "target", amount: 5, investor: { id: "alder" } } as PipelineCard;
const move: CardMove = { card, toStage: "meeting" };
const columns: BoardColumn[] = [
  { stage: "target", count: 30, amount: 50, cards: [card] },
  { stage: "meeting", count: 0, amount: 0, cards: [] },
];

test("a move transfers the card, its count and its amount", () => {
  expect(applyMove(columns, move)).toEqual([
    { stage: "target", count: 29, amount: 45, cards: [] },
    { stage: "meeting", count: 1, amount: 5, cards: [{ ...card, stage: "meeting" }] },
  ]);
});

test("applying a move is idempotent", () => {
  const movedColumns = applyMove(columns, move);
  expect(applyMove(movedColumns, move)).toEqual(movedColumns);
});
