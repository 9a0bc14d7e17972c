import { Text } from "@mantine/core";

import { getLocalDate } from "#web/lib/local-date.ts";

const dateFormat = new Intl.DateTimeFormat("en-GB", { dateStyle: "medium", timeZone: "UTC" });

function describeDueDate(dueOn: string): { label: string; color: string } {
  const today = getLocalDate();
  const date = dateFormat.format(new Date(dueOn));
  if (dueOn < today) return { label: `Overdue, ${date}`, color: "red" };
  if (dueOn === today) return { label: "Due today", color: "yellow" };
  return { label: `Due ${date}`, color: "dimmed" };
}

export function DueDate({ dueOn }: { dueOn: string }) {
  const { label, color } = describeDueDate(dueOn);
  return (
    <Text component="time" dateTime={dueOn} c={color} inherit style={{ whiteSpace: "nowrap" }}>
      {label}
    </Text>
  );
}
