import type { Me } from "#shared/api/account.ts";
import { FILTER_TREE, type FilterNode, isInSubtree } from "#shared/reference/filter-tree.ts";

/** A filter as the page shows it. Headings are levels here, but only an option's key goes into a search. */
export interface Choice {
  key: string;
  label: string;
  kind: "list" | "heading" | "option";
  children: Choice[];
}

type Entitled = Pick<Me, "assetClasses" | "institutionals" | "familyOffices">;

export function isEntitledFilter(user: Entitled, key: string): boolean {
  const [list, option] = key.split("/");
  if (!option) return true;
  if (list === "asset_class") return user.assetClasses.length === 0 || user.assetClasses.includes(option);
  if (list === "investor_type") return user.institutionals.includes(option) || user.familyOffices.includes(option);
  return true;
}

function toChoices(user: Entitled, nodes: readonly FilterNode[], kind: "list" | "option"): Choice[] {
  const choices: Choice[] = [];
  for (const { key, label, heading, children } of nodes.filter((node) => isEntitledFilter(user, node.key))) {
    const choice = { key, label, kind, children: toChoices(user, children, kind === "list" ? "option" : "list") };
    const previous = choices.at(-1);
    if (!heading) choices.push(choice);
    else if (previous?.kind === "heading" && previous.label === heading) previous.children.push(choice);
    else choices.push({ key: `${key}#heading`, label: heading, kind: "heading", children: [choice] });
  }
  return choices;
}

/** The filters that a user may choose from. With one asset class, its own lists take the place of Asset Class. */
export function choicesFor(user: Entitled): Choice[] {
  return toChoices(user, FILTER_TREE, "list").flatMap((list) =>
    list.key === "asset_class" && list.children.length === 1 ? list.children.flatMap(({ children }) => children) : list,
  );
}

/** The nearest options at or below a choice. */
export const optionsOf = (choice: Choice): Choice[] =>
  choice.kind === "option" ? [choice] : choice.children.flatMap(optionsOf);

/** Whether a tick can stand for all of it. Different lists are ANDed, so a heading over lists has no such meaning. */
export const isTickable = (choice: Choice): boolean =>
  choice.kind === "option" || (choice.kind === "heading" && choice.children.every(isTickable));

/** Those of the filters that are this choice or lie inside it. */
export function chosenIn(choice: Choice, filters: readonly string[]): string[] {
  const options = optionsOf(choice);
  return filters.filter((filter) => options.some(({ key }) => isInSubtree(filter, key)));
}

/** An asset class counts as ticked once anything inside it is. */
export const isTicked = (choice: Choice, filters: readonly string[]): boolean =>
  optionsOf(choice).every((option) => chosenIn(option, filters).length > 0);

export function withTick(filters: readonly string[], choice: Choice, ticked: boolean): string[] {
  if (ticked) {
    const missing = optionsOf(choice).filter((option) => !isTicked(option, filters));
    return [...filters, ...missing.map(({ key }) => key)];
  }
  const inside = chosenIn(choice, filters);
  return filters.filter((filter) => !inside.includes(filter));
}
