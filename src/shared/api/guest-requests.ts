import * as z from "zod";

import { ACCESS_KINDS, needsReason, TASK_KINDS } from "../reference/guest-requests.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { FUND, FUND_FOLDER, fundFolderPath, fundPath, MANAGER, managerPath } from "./data-room-paths.ts";
import { done, id, longText, moment, paging, text } from "./fields.ts";
import { invitee } from "./fund-access.ts";

/** How a guest introduces itself to a manager that does not know it. What other managers call it is theirs alone. */
export const introduction = z.object({
  name: text(LIMITS.nameLength).default(""),
  organisation: text(LIMITS.nameLength).default(""),
});

const task = fundPath
  .extend({
    /** If empty, the option that `message` begins with. */
    action: z.enum([...TASK_KINDS, ""]).default(""),
    message: text(LIMITS.nameLength).min(1, "Choose an option."),
    declinedReason: longText.default(""),
  })
  .refine(({ message, declinedReason }) => declinedReason !== "" || !needsReason(message), {
    path: ["declinedReason"],
    error: "Enter a reason.",
  });

export const guestRequest = z.object({
  id,
  action: z.enum([...ACCESS_KINDS, ...TASK_KINDS]),
  message: z.string(),
  declineReason: z.string(),
  status: z.enum(["open", "approved", "declined"]),
  folderId: id.nullable(),
  created: moment,
});

const inboxEntry = guestRequest.extend({
  guest: invitee,
  fund: z.object({ id, label: z.string() }).nullable(),
});

const inboxListing = managerPath.extend({ ...paging, show: z.enum(["open", "answered"]).default("open") });
const answer = managerPath.extend({ requestId: id, status: z.enum(["approved", "declined"]) });

export type Introduction = z.infer<typeof introduction>;
export type GuestTask = z.infer<typeof task>;
export type GuestRequest = z.infer<typeof guestRequest>;
export type InboxEntry = z.infer<typeof inboxEntry>;
export type InboxListing = z.infer<typeof inboxListing>;
export type RequestAnswer = z.infer<typeof answer>;

export const guestRequests = {
  requestManager: call("POST", `${MANAGER}/request`).input(managerPath.extend(introduction.shape)).output(done),
  requestFund: call("POST", `${FUND}/request`).input(fundPath.extend(introduction.shape)).output(done),
  requestFolder: call("POST", `${FUND_FOLDER}/request`).input(fundFolderPath).output(done),
  sendTask: call("PUT", `${FUND}/tasks`).input(task).output(done),
  inbox: call("GET", `${MANAGER}/requests`)
    .input(inboxListing)
    .output(z.object({ requests: z.array(inboxEntry), total: z.int() })),
  answer: call("PUT", `${MANAGER}/requests/{requestId}`).input(answer).output(done),
};
