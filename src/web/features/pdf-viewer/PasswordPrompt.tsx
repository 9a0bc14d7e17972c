import { Button } from "@mantine/core";
import { useInputState } from "@mantine/hooks";
import { FileLock } from "lucide-react";

import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Form } from "#web/ui/Form.tsx";
import { PasswordField } from "#web/ui/PasswordField.tsx";

export function PasswordPrompt({ refused, onSubmit }: { refused?: string; onSubmit: (password: string) => void }) {
  const [password, setPassword] = useInputState("");
  return (
    <EmptyState
      icon={FileLock}
      title="This PDF has a password"
      action={
        <Form onSubmit={() => onSubmit(password)}>
          <PasswordField
            label="Document password"
            autoComplete="off"
            autoFocus
            w={260}
            ta="left"
            value={password}
            onChange={setPassword}
            error={password === refused && "That password does not open it."}
          />
          <Button type="submit" disabled={!password}>
            Open
          </Button>
        </Form>
      }
    />
  );
}
