export { requireVisibleManager } from "./list-managers.ts";
export { updateManagerProfile } from "./profile.ts";
