import type { Investor } from "#shared/api/investor-record.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { utcDay } from "#shared/rules/dates.ts";
import { hasLiveMandate, type Mandated } from "#shared/rules/mandates.ts";

import { perSection, type Section, SECTIONS, sectionsFor } from "./sections.ts";
import { inAny, noSlots, type Slots } from "./slots.ts";

interface Mandate extends Mandated {
  section: Section;
}

export type MandatesSnapshot = Map<number, Mandate[]>;

function mandatesOf(investor: Investor): Mandate[] {
  return SECTIONS.flatMap((section) => {
    const part = section === "general" ? investor : investor.assetClasses[section];
    // Only that there is a text matters here.
    return part?.mandate == null ? [] : { section, mandate: "", mandateCloses: part.mandateCloses };
  });
}

/** Who has a live mandate. That changes at midnight with no edit, so each day's first search works it out again. */
export class Mandates {
  readonly #bySlot = new Map<number, Mandate[]>();
  readonly #live = perSection(noSlots);
  #asOf = new Date();

  set(slot: number, investor: Investor): void {
    const mandates = mandatesOf(investor);
    if (mandates.length > 0) this.#bySlot.set(slot, mandates);
    else this.#bySlot.delete(slot);
    this.#mark(slot, mandates);
  }

  /** A general mandate counts whatever the classes are. */
  liveIn(assetClasses: readonly AssetClass[], now: Date): Slots {
    if (utcDay(now) !== utcDay(this.#asOf)) {
      this.#asOf = now;
      for (const [slot, mandates] of this.#bySlot) this.#mark(slot, mandates);
    }
    return inAny(sectionsFor(assetClasses).map((section) => this.#live[section]));
  }

  *allLive(now: Date): Generator<{ slot: number; assetClass: AssetClass | null; closes: string | null }> {
    for (const [slot, mandates] of this.#bySlot) {
      for (const { section, mandateCloses } of mandates.filter((mandate) => hasLiveMandate(mandate, now)))
        yield { slot, assetClass: section === "general" ? null : section, closes: mandateCloses };
    }
  }

  toSnapshot(): MandatesSnapshot {
    return this.#bySlot;
  }

  loadSnapshot(bySlot: MandatesSnapshot): void {
    for (const [slot, mandates] of bySlot) {
      this.#bySlot.set(slot, mandates);
      this.#mark(slot, mandates);
    }
  }

  #mark(slot: number, mandates: Mandate[]): void {
    for (const section of SECTIONS) this.#live[section].remove(slot);
    for (const mandate of mandates) if (hasLiveMandate(mandate, this.#asOf)) this.#live[mandate.section].add(slot);
  }
}
