export { requireVisibleManager } from "./list-managers.ts";
