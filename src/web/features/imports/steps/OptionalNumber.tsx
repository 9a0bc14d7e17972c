import { NumberInput, type NumberInputProps } from "@mantine/core";

interface OptionalNumberProps extends Omit<NumberInputProps, "value" | "onChange"> {
  onChange: (value: number | undefined) => void;
}

/** It keeps its own text, as "1.0" on the way to 1.08 is no number to hand back. */
export function OptionalNumber({ onChange, ...input }: OptionalNumberProps) {
  return (
    <NumberInput
      hideControls
      allowNegative={false}
      onChange={(typed) => onChange(typed === "" ? undefined : Number(typed))}
      {...input}
    />
  );
}
