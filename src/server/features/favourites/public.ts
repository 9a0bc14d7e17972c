export { markedIds, readMarked } from "./read-marks.ts";
