import { createBirpc } from "birpc";
import type { MessagePort } from "node:worker_threads";

/** Lets the thread at the port's other end call `offered`, and gives the functions that it offers in turn. */
export const converse = <Theirs extends object>(port: MessagePort, offered: object = {}) =>
  createBirpc<Theirs, object>(offered, {
    post: (message) => port.postMessage(message),
    on: (listener) => port.on("message", listener),
    timeout: -1,
  });
