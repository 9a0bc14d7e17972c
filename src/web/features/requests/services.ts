import { ListChecks, Lock, type LucideIcon, MessageSquareText, RefreshCw, Telescope } from "lucide-react";

import type { RequestKind } from "#shared/reference/requests.ts";
import { api } from "#web/lib/api.ts";

export interface Service {
  kind: RequestKind;
  title: string;
  icon: LucideIcon;
  describe: (investorName: string) => string;
  /** The label of its text. A service without one is only confirmed. */
  question?: string;
  topics?: string[];
  needsPermission?: boolean;
  send: (request: { uuid: string; topic: string; content: string }) => Promise<void>;
}

export const SERVICES: Service[] = [
  {
    kind: "update",
    title: "Request Update",
    icon: RefreshCw,
    describe: (name) => `Ask the research team to check the profile of ${name}.`,
    question: "What should be checked?",
    needsPermission: true,
    send: api.requests.update.call,
  },
  {
    kind: "deep_dive",
    title: "Request Deep Dive",
    icon: Telescope,
    describe: (name) => `Ask the research team for a closer study of ${name}.`,
    send: api.requests.deepDive.call,
  },
  {
    kind: "target_list",
    title: "Request Target List",
    icon: ListChecks,
    describe: () => "Ask for investors to approach in a campaign. The list arrives as a shared folder in Favourites.",
    question: "What are you raising, and from whom?",
    needsPermission: true,
    send: api.requests.targetList.call,
  },
  {
    kind: "feedback",
    title: "Suggest Changes",
    icon: MessageSquareText,
    describe: (name) => `Tell the research team what is wrong or missing in the profile of ${name}.`,
    topics: ["Firm details", "Investment portfolio", "Contacts", "Mandates", "Something else"],
    question: "What should change?",
    send: api.requests.feedback.call,
  },
];

/** Takes the place of a service that the user's account lacks. */
export const UPGRADE: Service = {
  kind: "upgrade",
  title: "Upgrade to access",
  icon: Lock,
  describe: () => "Profile updates and campaign target lists are not part of your account. Would you like an upgrade?",
  send: () => api.requests.upgrade.call(),
};
