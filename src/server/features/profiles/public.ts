export { presentProfile } from "./present-profile.ts";
