export { useFolder } from "./queries.ts";
