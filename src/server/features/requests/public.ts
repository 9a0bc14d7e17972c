export { mailRequest } from "./mail-request.ts";
