export { digestActivity } from "./digest-activity.ts";
export { recordActivity } from "./record-activity.ts";
