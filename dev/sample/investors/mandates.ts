import { after, DAY, utcDay } from "#shared/rules/dates.ts";
import type { Mandated } from "#shared/rules/mandates.ts";

import type { Dice } from "../dice.ts";
import type { Firm } from "./firm.ts";
import { choicesIn, CLASS_NOUNS, type Programme, whereItInvests } from "./programme.ts";
import { money, paragraph, withArticle } from "./wording.ts";

const NONE: Mandated = { mandate: null, mandateCloses: null };

const NEXT_STEPS = [
  "A shortlist will go to the investment committee after the closing date.",
  "Send a deck and net track record to the investment team.",
  "Finalists will be asked to present in person.",
  "Proposals should set out fees, capacity and team.",
  "A long list is being drawn up now.",
];

/** A search closes some months after the analyst heard of it, so those in older records have closed by now. */
function dated(dice: Dice, { updatedAt }: Firm, text: string): Mandated {
  if (dice.chance(0.1)) return { mandate: `${text} Proposals are reviewed as they arrive.`, mandateCloses: null };
  return {
    mandate: paragraph(text, dice.chance(0.7) && dice.pick(NEXT_STEPS)),
    mandateCloses: utcDay(after(updatedAt, dice.between(60, 330) * DAY)),
  };
}

export function generalMandate(dice: Dice, firm: Firm): Mandated {
  if (firm.isThin || !dice.chance(0.1)) return NONE;
  const number = dice.pick(["two or three", "three to five", "up to four", "up to six"]);
  const text = dice.pick([
    `Plans to add ${number} managers across its alternatives portfolio.`,
    `Reviewing its whole manager roster after an asset allocation study, and expects ${number} appointments.`,
    "Has raised its target for alternatives and is taking introductory meetings.",
    `Setting up an emerging manager programme, with room for ${number} firms.`,
    "Seeking strategies with measurable climate or social outcomes at market-rate returns.",
    `Redeploying capital from a terminated mandate into ${number} new relationships.`,
  ]);
  return dated(dice, firm, text);
}

export function classMandate(dice: Dice, programme: Programme): Mandated {
  const { firm, assetClass, stance, ticket } = programme;
  const isLooking = stance === "active" || stance === "considering";
  if (!isLooking || !dice.chance(assetClass === "hedge_fund" ? 0.25 : 0.1)) return NONE;
  const strategy = dice.pick(choicesIn(programme, "strategy"));
  const [noun, where] = [CLASS_NOUNS[assetClass], whereItInvests(programme)];
  const search = dice.pick([
    `Searching for ${withArticle(strategy)} manager investing ${where}, for its allocation to ${noun}.`,
    `Has invited proposals in ${noun} from ${strategy} managers active ${where}.`,
    `Intends to add one or two ${strategy} funds that invest ${where}.`,
    `Has approval for a new ${strategy} mandate in ${noun}, to be invested ${where}.`,
  ]);
  return dated(
    dice,
    firm,
    paragraph(search, ticket !== null && `Expects to commit about ${money(ticket)} per manager.`),
  );
}
