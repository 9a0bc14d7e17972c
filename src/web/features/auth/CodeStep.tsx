import { Anchor, Button, Group, PinInput } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { type ClipboardEvent, useRef, useState } from "react";

import type { Me } from "#shared/api/account.ts";
import { CODE_LENGTH, type Credentials } from "#shared/api/auth.ts";
import { api } from "#web/lib/api.ts";
import { reasonOf } from "#web/lib/failures.ts";
import { toast } from "#web/lib/toast.tsx";
import { EntranceStep } from "#web/ui/Entrance.tsx";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";

const isWholeCode = (text: string) => text.length === CODE_LENGTH && /^\d+$/.test(text);

interface CodeStepProps {
  credentials: Credentials;
  onSignedIn: (user: Me) => Promise<void>;
  onBack: () => void;
}

export function CodeStep({ credentials, onSignedIn, onBack }: CodeStepProps) {
  const [code, setCode] = useState("");
  const firstDigit = useRef<HTMLInputElement>(null);
  // The same call checks a code or, given none, mails a new one.
  const { mutate, isPending, error } = useMutation(
    api.auth.signIn.mutationOptions({
      meta: { showsInPlace: () => true },
      onSuccess: (answer) => (answer.mfa ? toast("success", "We have sent you a new code.") : onSignedIn(answer)),
      onSettled() {
        setCode("");
        firstDigit.current?.focus();
      },
    }),
  );

  function enter(digits: string) {
    setCode(digits);
    if (isWholeCode(digits) && !isPending) mutate({ ...credentials, mfa: digits });
  }

  function paste(event: ClipboardEvent) {
    event.preventDefault();
    event.stopPropagation();
    const pasted = event.clipboardData.getData("text").trim();
    if (isWholeCode(pasted)) enter(pasted);
  }

  return (
    <EntranceStep
      title="Verify Your Identity"
      hint={`Enter the five-digit code that we sent to ${credentials.username}.`}
    >
      <Form onSubmit={() => enter(code)}>
        <FormError message={error ? reasonOf(error) : undefined} />
        <PinInput
          ref={firstDigit}
          length={CODE_LENGTH}
          type="number"
          size="lg"
          placeholder=""
          oneTimeCode
          autoFocus
          value={code}
          onChange={enter}
          onPasteCapture={paste}
          getInputProps={(index) => ({ "aria-label": `Digit ${index + 1}` })}
        />
        <Button type="submit" loading={isPending} disabled={!isWholeCode(code)}>
          Verify
        </Button>
        <Group justify="space-between">
          <Anchor component="button" type="button" onClick={onBack}>
            Back
          </Anchor>
          <Anchor component="button" type="button" disabled={isPending} onClick={() => mutate(credentials)}>
            Resend code
          </Anchor>
        </Group>
      </Form>
    </EntranceStep>
  );
}
