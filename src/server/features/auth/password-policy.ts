import type { User } from "#server/features/clients/public.ts";
import type { Settings } from "#server/platform/settings.ts";
import { MIN_PASSWORD_LENGTH } from "#shared/api/passwords.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { foldedWords } from "#shared/rules/folding.ts";

const PRODUCT_WORDS = "investor discovery portal admin password";
const MIN_CONTEXT_WORD_LENGTH = 4;

/** Whether `password` contains words of `contextText`, and is shorter than the minimum length without them. */
function isDerivedFromContext(password: string, contextText: string): boolean {
  const foldedPassword = foldedWords(password).join("");
  const contextWords = foldedWords(contextText)
    .filter((word) => word.length >= MIN_CONTEXT_WORD_LENGTH)
    .sort((a, b) => b.length - a.length);
  const remainder = contextWords.reduce((text, word) => text.replaceAll(word, ""), foldedPassword);
  return remainder !== foldedPassword && remainder.length < MIN_PASSWORD_LENGTH;
}

/** Rejects a common password, and one that is derived from the names of `user`, its client or the product. */
export async function enforcePasswordPolicy(settings: Settings, user: User, password: string): Promise<void> {
  const { dictionary } = await import("@zxcvbn-ts/language-common");
  if (dictionary["passwords-common"].includes(password.toLowerCase())) {
    throw invalidField("password", "This password is too common. Choose another.");
  }
  const contextText = [PRODUCT_WORDS, settings.PROVIDER_NAME, user.client.name, user.name, user.email].join(" ");
  if (isDerivedFromContext(password, contextText)) {
    throw invalidField("password", "This password is too close to your name, your firm's or ours. Choose another.");
  }
}
