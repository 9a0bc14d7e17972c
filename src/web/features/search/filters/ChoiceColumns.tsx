import { ActionIcon, UnstyledButton } from "@mantine/core";
import { ChevronLeft, ChevronRight } from "lucide-react";
import { useState } from "react";

import { ChoiceBox, ChosenCount, type Ticks } from "./ChoiceBox.tsx";
import classes from "./ChoiceColumns.module.css";
import { type Choice, chosenIn, isTickable } from "./choices.ts";

/** The groups to open so that a filter shows. */
function trailTo(choices: Choice[], filter: string): Choice[] {
  const group = choices.find((choice) => choice.children.length > 0 && chosenIn(choice, [filter]).length > 0);
  return group ? [group, ...trailTo(group.children, filter)] : [];
}

// On a narrow screen the columns scroll sideways.
function reveal(column: HTMLElement | null): void {
  column?.scrollIntoView({ block: "nearest", inline: "nearest" });
}

interface RowProps {
  choice: Choice;
  ticks: Ticks;
  isOpen: boolean;
  onOpen: () => void;
}

function Row({ choice, ticks, isOpen, onOpen }: RowProps) {
  const hasBox = isTickable(choice);
  const opens = choice.children.length > 0;
  function onTick(_: Choice, ticked: boolean) {
    ticks.onTick(choice, ticked);
    if (ticked && opens) onOpen();
  }
  return (
    <div className={classes.row} data-open={isOpen || undefined}>
      {hasBox && <ChoiceBox choice={choice} ticks={{ ...ticks, onTick }} />}
      {opens && (
        <UnstyledButton
          className={classes.opener}
          aria-label={hasBox ? `Choices in ${choice.label}` : undefined}
          aria-expanded={isOpen}
          onClick={onOpen}
        >
          {!hasBox && choice.label}
          <ChosenCount choice={choice} ticks={ticks} />
          <ChevronRight size={16} aria-hidden />
        </UnstyledButton>
      )}
    </div>
  );
}

/** The whole taxonomy, one column for each level that is open. It starts at the newest filter. */
export function ChoiceColumns({ choices, ticks }: { choices: Choice[]; ticks: Ticks }) {
  const newest = ticks.filters.at(-1);
  const [trail, setTrail] = useState(() => (newest ? trailTo(choices, newest) : choices.slice(0, 1)));
  const columns = [{ key: "", label: "Filter by", children: choices }, ...trail];
  const goesDeeper = trail.at(-1)?.children.some(({ children }) => children.length > 0);
  return (
    <div className={classes.columns}>
      {columns.map(({ key, label, children }, level) => (
        <div key={key} ref={reveal} role="group" aria-label={label} className={classes.column}>
          <div className={classes.title}>
            {level > 0 && (
              <ActionIcon
                hiddenFrom="xs"
                variant="subtle"
                aria-label="Back"
                onClick={() => setTrail(trail.slice(0, level - 1))}
              >
                <ChevronLeft size={16} aria-hidden />
              </ActionIcon>
            )}
            <span className="eyebrow">{label}</span>
          </div>
          {children.map((choice) => (
            <Row
              key={choice.key}
              choice={choice}
              ticks={ticks}
              isOpen={trail[level]?.key === choice.key}
              onOpen={() => setTrail([...trail.slice(0, level), choice])}
            />
          ))}
        </div>
      ))}
      {goesDeeper && <p className={classes.hint}>Open a row to narrow it further.</p>}
    </div>
  );
}
