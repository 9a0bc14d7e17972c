import type { Investor } from "#shared/api/investor-record.ts";
import { fold } from "#shared/rules/folding.ts";
import { webLink } from "#shared/rules/links.ts";

export type Firm = Pick<Investor, "name" | "aliases" | "web" | "country" | "state" | "city">;

/** What two records of one firm have in common, however each was typed. */
export interface Signs {
  name: string;
  /** The name without its legal suffix. */
  core: string;
  aliases: string[];
  domain: string | undefined;
  country: string;
  /** Empty when unknown, as is `city`. */
  state: string;
  city: string;
}

const LEGAL_FORMS = new Set(
  `ab ag aps as asa berhad bhd bv co company corp corporation gmbh inc incorporated kg kgaa kk limited llc llp lp ltd
  ltda na nv oy oyj pjsc plc pte pty pvt sa sarl sas sdn se sl spa srl`.split(/\s+/),
);

/** Many firms give a page on one of these as their website. */
const SHARED_HOST = /(^|\.)(facebook|google|instagram|linkedin|twitter|wikipedia|x)\.(com|org)$/;

/** "The Smith & Sons, L.P." gives `smith`, `sons` and `lp`. */
const wordsOf = (name: string) =>
  fold(name.replace(/['’./]/g, ""))
    .split(" ")
    .filter((word) => word !== "the" && word !== "and");

/** Spaces count for nothing, and a name with no word left stands for itself. */
const joined = (words: string[], name: string) => words.join("") || name;

function coreOf(name: string, words = wordsOf(name)): string {
  const last = words.findLastIndex((word) => !LEGAL_FORMS.has(word));
  return joined(words.slice(0, Math.max(last, 0) + 1), name);
}

function domainOf(web: string | null): string | undefined {
  const href = web && webLink(web);
  const host = href && new URL(href, "https://portal.invalid").hostname.replace(/^www\d?\./, "");
  return host && !SHARED_HOST.test(host) ? host : undefined;
}

export function signsOf({ name, aliases, web, country, state, city }: Firm): Signs {
  const words = wordsOf(name);
  return {
    name: joined(words, name),
    core: coreOf(name, words),
    aliases: aliases.map((alias) => coreOf(alias)),
    domain: domainOf(web),
    country,
    // Elsewhere a state is free text, which two sources seldom spell alike.
    state: (country === "US" && state) || "",
    city: fold(city ?? ""),
  };
}
