import { Button, Group } from "@mantine/core";
import { useState } from "react";

/** A part of the page that turns into a form. Its button gives way to the form, and takes the focus back afterwards. */
export function useEditMode() {
  const [mode, setMode] = useState<"unopened" | "editing" | "closed">("unopened");
  return {
    isEditing: mode === "editing",
    close: () => setMode("closed"),
    buttonProps: { variant: "default", size: "xs", autoFocus: mode === "closed", onClick: () => setMode("editing") },
  };
}

interface SaveOrCancelProps {
  canSave: boolean;
  isPending: boolean;
  onCancel: () => void;
}

export function SaveOrCancel({ canSave, isPending, onCancel }: SaveOrCancelProps) {
  return (
    <Group gap="xs" ml="auto" wrap="nowrap">
      <Button variant="default" onClick={onCancel}>
        Cancel
      </Button>
      <Button type="submit" loading={isPending} disabled={!canSave}>
        Save
      </Button>
    </Group>
  );
}
