import { Button, type ButtonProps } from "@mantine/core";
import { UserPlus } from "lucide-react";
import { useState } from "react";

import { InviteDialog } from "./InviteDialog.tsx";
import { type ReadyInvite, ShareInviteDialog } from "./ShareInvite.tsx";

/** `fundId` is ticked from the start. */
export function Invite({ fundId, variant }: { fundId?: string; variant?: ButtonProps["variant"] }) {
  const [step, setStep] = useState<"form" | ReadyInvite>();
  const close = () => setStep(undefined);

  return (
    <>
      <Button variant={variant} leftSection={<UserPlus size={16} aria-hidden />} onClick={() => setStep("form")}>
        Invite to Deal Room
      </Button>
      {step === "form" && <InviteDialog fundId={fundId} onInvited={setStep} onClose={close} />}
      {typeof step === "object" && <ShareInviteDialog invite={step} onClose={close} />}
    </>
  );
}
