import { type HTTPMethod, type HTTPPath, oc } from "@orpc/contract";

/** Starts the contract of one call. Its input holds the path's parameters together with the query or body. */
export const call = (method: HTTPMethod, path: HTTPPath) => oc.route({ method, path });
