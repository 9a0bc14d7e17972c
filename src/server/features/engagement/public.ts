export { type Happening, markGuestActive, recordGuestEvents, recordManagerEvent } from "./record-event.ts";
