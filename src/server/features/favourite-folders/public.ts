export { filedIds } from "./entries.ts";
