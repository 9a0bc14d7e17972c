import { Button, Group } from "@mantine/core";
import type { ReactNode } from "react";

import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";

import classes from "../imports.module.css";

interface StepFormProps {
  form: { submit: () => void; isPending: boolean; error?: string };
  onBack?: () => void;
  submitLabel?: string;
  canSubmit?: boolean;
  /** Goes beside the buttons. */
  note?: ReactNode;
  children: ReactNode;
}

export function StepForm({ form, onBack, submitLabel = "Continue", canSubmit = true, note, children }: StepFormProps) {
  return (
    <Form onSubmit={form.submit}>
      {children}
      <div className={classes.footer}>
        <FormError message={form.error} />
        <Group justify="flex-end" gap="xs">
          {note}
          <Group gap="xs">
            {onBack && (
              <Button variant="default" onClick={onBack}>
                Back
              </Button>
            )}
            <Button type="submit" loading={form.isPending} disabled={!canSubmit}>
              {submitLabel}
            </Button>
          </Group>
        </Group>
      </div>
    </Form>
  );
}
