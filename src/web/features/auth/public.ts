export { OnlyFor } from "./OnlyFor.tsx";
export { loadUser, useSignOut } from "./session.ts";
export { SignedIn, useUser } from "./SignedIn.tsx";
