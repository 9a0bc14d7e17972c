import { onTestFinished } from "vitest";

import { type ReceivedMail, startMailServer } from "#dev/mail-server.ts";

/** A mail server that takes mail from one account only. Its `url` names the account, without the password. */
export async function openGuardedMail(accountPassword: string) {
  const received: ReceivedMail[] = [];
  const { url, close } = await startMailServer((mail) => received.push(mail), {
    authOptional: false,
    allowInsecureAuth: true,
    onAuth({ username, password }, _, done) {
      if (username === "research@provider.example" && password === accountPassword) done(null, { user: username });
      else done(new Error("Wrong password"));
    },
  });
  onTestFinished(close);
  return { url: url.replace("//", "//research%40provider.example@"), received };
}
