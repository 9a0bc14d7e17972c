import { Anchor, Button, type ButtonProps, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { Pencil } from "lucide-react";

import type { ListedRecord } from "#shared/api/editor.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { formatAmount } from "#shared/rules/amounts.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { useUser } from "#web/features/auth/public.ts";

const editorPath = (id: string) => `/tools/investors/${id}`;

export function RecordLink({ id, name }: { id: string; name: string }) {
  return (
    <Anchor component={Link} to={editorPath(id)} fw={500}>
      {name}
    </Anchor>
  );
}

/** What tells an investor from its namesakes. */
export function RecordFacts({ record }: { record: ListedRecord }) {
  const { type, aum } = record;
  return (
    <Text size="xs" c="dimmed">
      {[type && investorTypeLabel(type), placeLabel(record), aum !== null && formatAmount(aum)]
        .filter(Boolean)
        .join(" · ")}
    </Text>
  );
}

interface EditButtonProps extends Pick<ButtonProps, "size"> {
  investorId: string;
  target?: "_blank";
}

/** Shows to staff only. */
export function EditButton({ investorId, size, target }: EditButtonProps) {
  return (
    useUser().isStaff && (
      <Button
        component={Link}
        to={editorPath(investorId)}
        variant="default"
        size={size}
        target={target}
        leftSection={<Pencil size={15} aria-hidden />}
      >
        Edit
      </Button>
    )
  );
}
