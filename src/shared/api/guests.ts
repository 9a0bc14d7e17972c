import * as z from "zod";

import { call } from "./call.ts";
import { done, email, id } from "./fields.ts";

/** A page of the investor portal. */
export const guestDestination = z
  .string()
  .max(2_000)
  .regex(/^\/investors\/home(\/[^\s\\]*)?$/, "Name a page of the investor portal.");

const redirect = guestDestination.optional();
const linkToken = z.string().max(200);
const linkStatus = z.enum(["valid", "requires_email", "invalid"]);
const signedInGuest = z.object({ id, email: z.string() });

export type MagicLinkStatus = z.infer<typeof linkStatus>;

export const guests = {
  /** Answers alike whether or not the guest exists. */
  requestLink: call("POST", "/api/auth/token/request")
    .input(
      z
        .object({ email: email.optional(), id: id.optional(), manager: id.optional(), redirect })
        .refine((asked) => asked.email ?? (asked.id && asked.manager), { path: ["email"], error: "Enter your email." }),
    )
    .output(done),
  /** Tells whether this browser can redeem the link, without redeeming it. A POST keeps the token out of URL logs. */
  getLinkStatus: call("POST", "/api/auth/token/status")
    .input(z.object({ token: linkToken }))
    .output(z.object({ status: linkStatus })),
  /** A dead link is a 401. Outside the browser that asked for it, a missing or wrong `email` is a 400 on that field. */
  redeemLink: call("POST", "/api/auth/token/redeem")
    .input(z.object({ token: linkToken, email: email.optional() }))
    .output(z.object({ redirect: z.string() })),
  invitingManager: call("GET", "/api/auth/invites/{id}/{manager}")
    .input(z.object({ id, manager: id }))
    .output(z.object({ name: z.string() })),
  /** Does not count as activity, so a page may poll it. `guest` is null where `me` returns 401. */
  getSession: call("GET", "/api/auth/guest/session").output(z.object({ guest: signedInGuest.nullable() })),
  me: call("GET", "/api/auth/guest").output(signedInGuest),
  signOut: call("POST", "/api/auth/guest/logout").output(done),
};
