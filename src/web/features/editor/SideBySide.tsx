import { Radio, Text } from "@mantine/core";
import { useId } from "react";

import type { Difference } from "#shared/rules/differences.ts";

import classes from "./differences.module.css";

interface SideBySideProps {
  /** Of each difference's `before` and `after`. */
  titles: [string, string];
  differences: Difference[];
  /** Whether `after` is chosen. */
  isTaken: (path: string) => boolean;
  onChange: (path: string, isTaken: boolean) => unknown;
}

/** A choice between two values for each difference. */
export function SideBySide({ titles, differences, isTaken, onChange }: SideBySideProps) {
  const id = useId();
  return (
    <div className={classes.choices}>
      <div className={`${classes.row} ${classes.titles} eyebrow`} aria-hidden>
        {["Field", ...titles].map((title) => (
          <span key={title}>{title}</span>
        ))}
      </div>
      {differences.map(({ path, label, before, after }) => (
        <div key={path} role="radiogroup" aria-label={label} className={classes.row}>
          <span className={classes.label}>{label}</span>
          {[before, after].map((words, side) => (
            <label key={titles[side]} className={classes.side}>
              <Radio
                size="xs"
                mt={3}
                name={id + path}
                aria-label={`${titles[side]}: ${words ?? "Empty"}`}
                checked={isTaken(path) === (side === 1)}
                onChange={() => onChange(path, side === 1)}
              />
              <Text span c={words ? undefined : "dimmed"}>
                <span className={`${classes.title} eyebrow`}>{titles[side]}</span>
                {words ?? "Empty"}
              </Text>
            </label>
          ))}
        </div>
      ))}
    </div>
  );
}
