import type { ReceivedMail } from "../mail-server.ts";

const RULE = "─".repeat(72);

/** A mail may quote what a user typed, and a terminal would obey the control codes in it. */
const CONTROL_CODES = /(?![\n\t])\p{Cc}/gu;

export function printMail({ recipients, subject = "", text = "" }: ReceivedMail): void {
  const lines = [RULE, `Mail to ${recipients.join(", ")}: ${subject}`, "", text.trim(), RULE];
  console.log(lines.join("\n").replace(CONTROL_CODES, ""));
}
