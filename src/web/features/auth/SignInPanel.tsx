import { useState } from "react";

import type { Me } from "#shared/api/account.ts";
import type { Credentials } from "#shared/api/auth.ts";

import { CodeStep } from "./CodeStep.tsx";
import { PasswordStep } from "./PasswordStep.tsx";
import { switchUser } from "./session.ts";

export function SignInPanel({ onSignedIn }: { onSignedIn: () => Promise<void> }) {
  const [awaitingCode, setAwaitingCode] = useState<Credentials>();

  function finish(user: Me) {
    switchUser(user);
    return onSignedIn();
  }

  return awaitingCode ? (
    <CodeStep credentials={awaitingCode} onSignedIn={finish} onBack={() => setAwaitingCode(undefined)} />
  ) : (
    <PasswordStep onSignedIn={finish} onCodeMailed={setAwaitingCode} />
  );
}
