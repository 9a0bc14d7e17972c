import { createBirpc } from "birpc";
import type { Socket } from "node:net";
import { createInterface } from "node:readline";
import { finished } from "node:stream";
import { deserialize, serialize } from "node:v8";

export class ChannelClosedError extends Error {
  constructor() {
    super("The server stopped while it was running this command. Run the command again.");
  }
}

/** Exposes `localFunctions` on `socket`, and returns a proxy for the peer's functions. Each message is one line. */
export function openChannel<RemoteFunctions extends object>(socket: Socket, localFunctions: object) {
  // Readline re-emits the socket's errors, which `finished` handles below.
  const lines = createInterface({ input: socket }).on("error", () => undefined);
  const channel = createBirpc<RemoteFunctions, object>(localFunctions, {
    post: (line: string) => socket.write(`${line}\n`),
    // A peer that is killed during a write leaves a partial line, for which `handleMessage` rejects.
    on: (handleMessage: (line: string) => unknown) =>
      lines.on("line", (line) => void Promise.resolve(handleMessage(line)).catch(() => socket.destroy())),
    onRequest: (request, send) => (socket.writable ? send(request) : Promise.reject(new ChannelClosedError())),
    serialize: (message) => serialize(message).toString("base64"),
    deserialize: (line: string): unknown => deserialize(Buffer.from(line, "base64")),
    timeout: -1,
  });
  finished(socket, () => void channel.$rejectPendingCalls(({ reject }) => reject(new ChannelClosedError())));
  return channel;
}
