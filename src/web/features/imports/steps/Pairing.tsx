import { Select, type SelectProps, Text } from "@mantine/core";
import { ArrowRight } from "lucide-react";

import { getClearableProps, SEARCHABLE_SELECT_PROPS } from "#web/lib/input-props.ts";

import classes from "../imports.module.css";

interface PairingProps extends Pick<SelectProps, "data" | "placeholder"> {
  name: string;
  detail: string;
  value: string | null;
  onChange: (value: string | null) => void;
}

/** Something of the file's, and what it is to the portal. */
export function Pairing({ name, detail, ...select }: PairingProps) {
  return (
    <div className={classes.pairing} data-paired={select.value !== null || undefined}>
      <div>
        <Text fw={500}>{name}</Text>
        <Text c="dimmed" size="xs" truncate title={detail}>
          {detail}
        </Text>
      </div>
      <ArrowRight size={16} aria-hidden />
      <Select aria-label={name} {...SEARCHABLE_SELECT_PROPS} {...getClearableProps(name)} {...select} />
    </div>
  );
}
