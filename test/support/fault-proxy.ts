import { once } from "node:events";
import { type AddressInfo, connect, createServer, type Socket } from "node:net";
import { pipeline, Transform } from "node:stream";
import { onTestFinished } from "vitest";

/** `reset` closes a connection when it next carries data. `hang` keeps it open and discards the data. */
export type ProxyMode = "forward" | "reset" | "hang";

/** Starts a TCP proxy in front of a test's own server. The returned `url` is `targetUrl` with the proxy's port. */
export async function startFaultProxy(targetUrl: string) {
  const target = new URL(targetUrl);
  const clientSockets: Socket[] = [];
  let mode: ProxyMode = "forward";

  const createFilter = () =>
    new Transform({
      transform(chunk, _, callback) {
        if (mode === "forward") callback(null, chunk);
        else if (mode === "hang") callback();
        else callback(new Error("Connection reset by the fault proxy"));
      },
    });

  const server = createServer((clientSocket) => {
    clientSockets.push(clientSocket);
    const targetSocket = connect(Number(target.port), target.hostname);
    pipeline(clientSocket, createFilter(), targetSocket, () => undefined);
    pipeline(targetSocket, createFilter(), clientSocket, () => undefined);
  });
  await once(server.listen(0, "127.0.0.1"), "listening");
  onTestFinished(() => {
    server.close();
    for (const socket of clientSockets) socket.destroy();
  });

  const url = new URL(targetUrl);
  url.host = `127.0.0.1:${(server.address() as AddressInfo).port}`;
  return {
    url: url.href,
    setMode(newMode: ProxyMode) {
      mode = newMode;
    },
  };
}
