export { createClient, ensureProvider } from "./create-client.ts";
export { createUser, type NewUser } from "./create-user.ts";
export { findUserByEmail, findUserById } from "./find-user.ts";
export { isAdmin, isStaff, mayDiscover, mayRequestResearch, mayUseDataRoom } from "./rights.ts";
export type { Client, User } from "./tables.ts";
