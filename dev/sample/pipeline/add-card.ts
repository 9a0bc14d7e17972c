import type { User } from "#server/features/clients/public.ts";
import { addCards } from "#server/features/pipeline/add-cards.ts";
import { updateCard } from "#server/features/pipeline/update-card.ts";
import type { CardFields } from "#shared/api/pipeline.ts";
import { type Stage, STAGES } from "#shared/reference/stages.ts";
import { after, before, DAY, utcDay } from "#shared/rules/dates.ts";

import type { Sample } from "../step.ts";

const NEXT_STEPS: Record<Stage, string[]> = {
  target: ["Ask our prime broker for an introduction", "Send the monthly letter", "", ""],
  contacted: [
    "Propose an introductory call",
    "Invite them to the quarterly webinar",
    "Write to their consultant",
    "Ask who covers liquid alternatives",
    "Send the latest factsheet",
    "Check that the deck arrived",
  ],
  meeting: [
    "Send the attribution by strategy",
    "Propose the founders' share class",
    "Share the daily returns",
    "Book a call with the CIO",
    "Answer the questions on capacity",
  ],
  due_diligence: ["Return the questionnaire", "Arrange the operational visit", "Provide three references"],
  committed: ["Countersign the subscription", "", ""],
  passed: [""],
};

/** Approximately how many days ago a card entered each stage. */
const STAGE_AGE_DAYS: Record<Stage, number> = {
  target: 40,
  contacted: 24,
  meeting: 10,
  due_diligence: 5,
  committed: 1,
  passed: 1,
};

interface SampleCard {
  fundId: string;
  investor: { id: string; aum: number | null };
  owner: User;
  stage: Stage;
}

function getTypicalAmounts(aum: number | null): number[] {
  return aum !== null && aum > 10_000 ? [20, 25, 40, 50] : [5, 7.5, 10, 15];
}

/** Adds a card in Target and moves it to `stage` step by step, so that it has a history. */
export async function addSampleCard(
  { platform: { db }, dice, now }: Sample,
  { fundId, investor, owner, stage }: SampleCard,
) {
  const createContext = (enteredStage: Stage) => ({
    db,
    user: owner,
    now: before(now, (STAGE_AGE_DAYS[enteredStage] + 3 * dice.fraction()) * DAY),
  });
  const applyChanges = (enteredStage: Stage, changes: Partial<CardFields>) =>
    updateCard(createContext(enteredStage), { fundId, investorId: investor.id, changes, expected: {} });

  await addCards(createContext("target"), { fundId, stage: "target" }, [investor.id]);
  const laterStages: Stage[] =
    stage === "passed" ? ["contacted", "passed"] : STAGES.slice(1, STAGES.indexOf(stage) + 1);
  for (const nextStage of laterStages) {
    await applyChanges(nextStage, { stage: nextStage });
    if (nextStage === "meeting") await applyChanges(nextStage, { amount: dice.pick(getTypicalAmounts(investor.aum)) });
  }

  const nextStep = dice.pick(NEXT_STEPS[stage]);
  if (nextStep) await applyChanges(stage, { nextStep, dueOn: utcDay(after(now, dice.between(-3, 18) * DAY)) });
}
