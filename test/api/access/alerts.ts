import type { Access } from "#test/support/access.ts";

export const alerts: Access<"alerts"> = {
  listFollows: "discoveryUser",
  follow: "discoveryUser",
  unfollow: "discoveryUser",
  get: "discoveryUser",
  unsubscribe: "anyone",
  unsubscribeOneClick: "anyone",
};
