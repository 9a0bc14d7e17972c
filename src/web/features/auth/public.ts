export { OnlyFor } from "./OnlyFor.tsx";
export { loadUser, userQuery, useSignOut } from "./session.ts";
export { SignedIn, useUser } from "./SignedIn.tsx";
