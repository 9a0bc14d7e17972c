import { UnstyledButton } from "@mantine/core";
import { X } from "lucide-react";
import { useRef } from "react";

import classes from "./Chips.module.css";
import type { Criterion } from "./criteria.ts";

interface ChipsProps {
  criteria: Criterion[];
  /** Holds the row's place, so that the first chip moves nothing. */
  whenEmpty: string;
  onRemove: (criterion: Criterion) => void;
}

export function Chips({ criteria, whenEmpty, onRemove }: ChipsProps) {
  const row = useRef<HTMLDivElement>(null);
  function remove(criterion: Criterion) {
    // The focus would be lost with the chip.
    row.current?.focus();
    onRemove(criterion);
  }
  return (
    <div ref={row} role="group" aria-label="Chosen filters" tabIndex={-1} className={classes.chips}>
      {criteria.length === 0 && whenEmpty}
      {criteria.map((criterion) => (
        <UnstyledButton
          key={criterion.key}
          className={classes.chip}
          aria-label={`Remove ${criterion.label}`}
          title={criterion.label}
          onClick={() => remove(criterion)}
        >
          <span>{criterion.label}</span>
          <X size={12} aria-hidden />
        </UnstyledButton>
      ))}
    </div>
  );
}
