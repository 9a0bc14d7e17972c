import type { RequestKind } from "#shared/reference/requests.ts";
import type { Outcome } from "#web/lib/query-client.ts";

const outcomeOf = (what: string, thanks = ""): Outcome => ({
  success: `${what} has been requested successfully.${thanks}`,
  failure: `A problem occurred and the ${what.toLowerCase()} request could not be sent.`,
});

export const OUTCOMES: Record<RequestKind, Outcome> = {
  feedback: {
    success: "Feedback has been submitted successfully. Thank you for helping to improve this portal.",
    failure: "A problem occurred and the feedback could not be sent.",
  },
  upgrade: outcomeOf("Account upgrade", " Thank you for your request."),
  subscription: outcomeOf("Subscription", " Thank you for your request."),
  update: outcomeOf("Update"),
  deep_dive: outcomeOf("Deep dive"),
  target_list: outcomeOf("Campaign target list"),
};
