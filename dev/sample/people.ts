import { foldedWords } from "#shared/rules/folding.ts";

export const PROVIDER_DOMAIN = "investor-discovery.example";

export const personAt = (domain: string, name: string) => ({ name, email: `${foldedWords(name).join(".")}@${domain}` });

/** The users that the welcome and the sample's content are about. */
export const PEOPLE = {
  /** Whom a newcomer signs in as. */
  manager: personAt("larkenfell.example", "Maya Lindqvist"),
  colleague: personAt("larkenfell.example", "Tom Adeyemi"),
  /** At the same client, with discovery only and a low profile limit. */
  junior: personAt("larkenfell.example", "Chloé Marchand"),
  /** At another client, which must never see what the manager's has. */
  rival: personAt("tarnwick.example", "Daniel Berman"),
  admin: personAt(PROVIDER_DOMAIN, "Helen Okafor"),
  researcher: personAt(PROVIDER_DOMAIN, "Arjun Menon"),
};
