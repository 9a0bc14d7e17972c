import { Button, type ButtonProps } from "@mantine/core";
import { UserPlus } from "lucide-react";
import { useState } from "react";

import { type InvestorContact, InviteDialog } from "./InviteDialog.tsx";
import { type ReadyInvite, ShareInviteDialog } from "./ShareInvite.tsx";

interface InviteProps extends Pick<ButtonProps, "variant" | "size"> {
  /** The fund that is initially selected. */
  fundId?: string;
  contact?: InvestorContact;
  "aria-label"?: string;
}

export function Invite({ fundId, contact, ...buttonProps }: InviteProps) {
  const [step, setStep] = useState<"form" | ReadyInvite>();
  const close = () => setStep(undefined);

  return (
    <>
      <Button {...buttonProps} leftSection={<UserPlus size={16} aria-hidden />} onClick={() => setStep("form")}>
        Invite to Deal Room
      </Button>
      {step === "form" && <InviteDialog fundId={fundId} contact={contact} onInvited={setStep} onClose={close} />}
      {typeof step === "object" && <ShareInviteDialog invite={step} onClose={close} />}
    </>
  );
}
