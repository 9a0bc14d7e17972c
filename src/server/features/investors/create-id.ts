import { randomUUID } from "node:crypto";

/**
 * A version 7 UUID (RFC 9562), which starts with the time in milliseconds. Such ids append to an index. Random ids
 * would make an import read and rewrite index pages in proportion to the investors already stored.
 */
export function createTimeOrderedId(): string {
  const time = Date.now().toString(16).padStart(12, "0");
  return `${time.slice(0, 8)}-${time.slice(8)}-7${randomUUID().slice(15)}`;
}
