export { presentUser } from "./present-user.ts";
