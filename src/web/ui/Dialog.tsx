import { Button, Group, Modal, type ModalProps } from "@mantine/core";
import type { ReactNode } from "react";

import { useReturnFocus } from "#web/lib/use-return-focus.ts";

import { Form } from "./Form.tsx";

interface DialogProps extends Pick<ModalProps, "title" | "size" | "fullScreen" | "closeOnClickOutside" | "onClose"> {
  children: ReactNode;
}

/** Render a dialog only while it is open, so that closing it clears its inputs. Mark its first field `data-autofocus`. */
export function Dialog({ title, children, ...modal }: DialogProps) {
  useReturnFocus();

  return (
    <Modal.Root opened centered radius="lg" padding="lg" returnFocus={false} {...modal}>
      <Modal.Overlay />
      <Modal.Content>
        {/* A header element would be a second banner on the page. */}
        <Modal.Header role="none">
          <Modal.Title>{title}</Modal.Title>
          <Modal.CloseButton aria-label="Close" />
        </Modal.Header>
        <Modal.Body>{children}</Modal.Body>
      </Modal.Content>
    </Modal.Root>
  );
}

interface FormDialogProps extends DialogProps {
  onSubmit: () => void;
  isPending: boolean;
  submitLabel?: string;
  cancelLabel?: string;
  canSubmit?: boolean;
  /** For a step that destroys something, which the dialog's text then names. */
  isDestructive?: boolean;
}

export function FormDialog({
  onSubmit,
  isPending,
  submitLabel = "Save",
  cancelLabel = "Cancel",
  canSubmit = true,
  isDestructive,
  children,
  ...dialog
}: FormDialogProps) {
  return (
    <Dialog {...dialog}>
      <Form onSubmit={onSubmit}>
        {children}
        <Group justify="flex-end" gap="xs">
          <Button variant="default" onClick={dialog.onClose}>
            {cancelLabel}
          </Button>
          <Button type="submit" color={isDestructive ? "red" : undefined} loading={isPending} disabled={!canSubmit}>
            {submitLabel}
          </Button>
        </Group>
      </Form>
    </Dialog>
  );
}
