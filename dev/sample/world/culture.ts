import type { KindKey } from "./kinds.ts";

/** How people, firms and streets are named in one part of the world. */
export interface Culture {
  givenNames: string[];
  /** Only ones that do not change with gender. */
  surnames: string[];
  /** A stem and an ending make a word that could be a local family or town, so that no real firm is named. */
  stems: string[];
  endings: string[];
  /** In patterns, `@` is such a word in Latin letters, `%` in its own script, `~` a given name and `^` a surname. */
  streets: string[];
  /** A kind that is left out takes its international names. */
  firms: Partial<Record<KindKey, string[]>>;
  /** How many times as common as elsewhere a kind is. */
  tilt?: Partial<Record<KindKey, number>>;
}

/** A list written with commas between its items, over as many lines as it takes. */
export const list = ([text = ""]: TemplateStringsArray): string[] => text.trim().split(/\s*,\s*/);
