import { ActionIcon, Group, Text, UnstyledButton } from "@mantine/core";
import { ChevronRight, Trash2 } from "lucide-react";
import { type ReactNode, useState } from "react";

import classes from "./form.module.css";
import { FieldScope, useFieldScope } from "./Inputs.tsx";

interface PartProps {
  path: string;
  title: string;
  summary: (string | false | null)[];
  isNew: boolean;
  onRemove: () => void;
  children: ReactNode;
}

/** One asset class or contact: a line that opens into its fields, and opens by itself to show a mistake. */
export function Part({ path, title, summary, isNew, onRemove, children }: PartProps) {
  const { form } = useFieldScope();
  const prefix = `${path}.`;
  const [isOpen, setOpen] = useState(isNew);
  if (!isOpen && Object.keys(form.fields.errors).some((field) => field.startsWith(prefix))) setOpen(true);

  return (
    <div role="group" aria-label={title} className={classes.part}>
      <Group gap="xs" wrap="nowrap" pr="xs">
        <UnstyledButton className={classes.opener} aria-expanded={isOpen} onClick={() => setOpen(!isOpen)}>
          <ChevronRight size={16} aria-hidden />
          <Text span truncate>
            <Text span fw={600} mr="xs">
              {title}
            </Text>{" "}
            <Text span c="dimmed">
              {summary.filter(Boolean).join(" · ")}
            </Text>
          </Text>
        </UnstyledButton>
        <ActionIcon variant="subtle" color="gray" aria-label={`Remove ${title}`} onClick={onRemove}>
          <Trash2 size={15} aria-hidden />
        </ActionIcon>
      </Group>
      {isOpen && (
        <FieldScope value={{ form, prefix }}>
          <div className={classes.fields}>{children}</div>
        </FieldScope>
      )}
    </div>
  );
}
