import { Anchor, UnstyledButton } from "@mantine/core";
import { ChevronDown } from "lucide-react";
import { type ReactNode, useState } from "react";

import { ChoiceBox, ChosenCount, type Ticks } from "./ChoiceBox.tsx";
import { type Choice, chosenIn, isTickable, isTicked, optionsOf } from "./choices.ts";
import classes from "./Filters.module.css";

const LONGEST_WHOLE_LIST = 10;
const SHORT_LIST = 6;

interface SectionProps {
  choice: Choice;
  ticks: Ticks;
}

function Boxes({ choices, ticks }: { choices: Choice[]; ticks: Ticks }) {
  return choices.map((choice) => (
    <div key={choice.key}>
      <ChoiceBox choice={choice} ticks={ticks} />
      {choice.kind === "heading" && (
        <div className={classes.branch}>
          <Boxes choices={choice.children} ticks={ticks} />
        </div>
      )}
    </div>
  ));
}

/** Shows a list's ticked options and its `commonest` ones, with a way to the rest. */
export function ShortList({ choice, ticks, commonest }: SectionProps & { commonest: number }) {
  const [isWhole, setIsWhole] = useState(false);
  // An option that is unticked must not vanish from under the pointer.
  const [touched, setTouched] = useState<string[]>([]);
  function onTick(option: Choice, ticked: boolean) {
    setTouched([...touched, option.key]);
    ticks.onTick(option, ticked);
  }

  const options = optionsOf(choice);
  const countOf = ({ key }: Choice) => ticks.counts?.[key] ?? 0;
  const common = options.toSorted((a, b) => countOf(b) - countOf(a)).slice(0, commonest);
  const shown = options.filter(
    (option) => common.includes(option) || touched.includes(option.key) || isTicked(option, ticks.filters),
  );
  return (
    <>
      <Boxes choices={isWhole ? choice.children : shown} ticks={{ ...ticks, onTick }} />
      {shown.length < options.length && (
        <Anchor component="button" size="xs" fw={600} py={4} onClick={() => setIsWhole(!isWhole)}>
          {isWhole ? "Show fewer" : `Show all ${options.length}`}
        </Anchor>
      )}
    </>
  );
}

function Contents({ choice, ticks }: SectionProps): ReactNode {
  if (!choice.children.every(isTickable))
    return choice.children.map((list) => <FilterSection key={list.key} choice={list} ticks={ticks} />);
  if (optionsOf(choice).length > LONGEST_WHOLE_LIST)
    return <ShortList choice={choice} ticks={ticks} commonest={SHORT_LIST} />;
  return <Boxes choices={choice.children} ticks={ticks} />;
}

/** A list, or a heading over lists, that opens and closes. */
export function FilterSection({ choice, ticks, startsOpen = false }: SectionProps & { startsOpen?: boolean }) {
  const [isOpen, setIsOpen] = useState(() => startsOpen || chosenIn(choice, ticks.filters).length > 0);
  return (
    <div role="group" aria-label={choice.label} className={classes.section}>
      <UnstyledButton className={classes.sectionTitle} aria-expanded={isOpen} onClick={() => setIsOpen(!isOpen)}>
        {choice.label}
        {!isOpen && <ChosenCount choice={choice} ticks={ticks} />}
        <ChevronDown size={16} aria-hidden />
      </UnstyledButton>
      {isOpen && (
        <div className={classes.sectionBody}>
          <Contents choice={choice} ticks={ticks} />
        </div>
      )}
    </div>
  );
}
