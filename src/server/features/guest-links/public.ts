export { userOfBothAreas } from "./access.ts";
export { selectVisibleLinks } from "./read-links.ts";
