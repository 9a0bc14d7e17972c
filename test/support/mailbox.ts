import { setTimeout as sleep } from "node:timers/promises";

import { type ReceivedMail, startMailServer } from "#dev/mail-server.ts";

export type Mailbox = Awaited<ReturnType<typeof openMailbox>>;

export async function openMailbox() {
  const unread: ReceivedMail[] = [];

  /** Waits for the oldest unread mail to an address whose text matches. */
  async function take(to: string, pattern = /./) {
    for (const end = performance.now() + 15_000; performance.now() < end; await sleep(10)) {
      const mail = unread.find(({ recipients, text = "" }) => recipients.includes(to) && pattern.test(text));
      if (!mail) continue;
      unread.splice(unread.indexOf(mail), 1);
      return { ...mail, match: pattern.exec(mail.text!)![0] };
    }
    throw new Error(`No mail to ${to} matches ${String(pattern)}`);
  }

  return {
    ...(await startMailServer((mail) => unread.push(mail))),
    unread,
    take,
    code: async (to: string) => (await take(to, /^\d{5}$/m)).match,
    link: async (to: string) => (await take(to, /https?:\S+/)).match,
  };
}

export const tokenOf = (link: string) => new URL(link).pathname.split("/").at(-1)!;
