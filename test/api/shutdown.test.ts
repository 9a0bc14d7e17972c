import { expect } from "vitest";

import { documentLink } from "#shared/rules/data-room-links.ts";
import { makeFund } from "#test/support/data-room.ts";
import { test } from "#test/support/portal.ts";

/** More than the socket buffers hold, so the response is still being written when the server stops. */
const DOCUMENT_BYTES = 30_000_000;

/** Below Fastify's keep-alive timeout of 72 s, which would otherwise end the connection. */
const TEST_TIMEOUT_MS = 70_000;

test(
  "a stopping server finishes a download, then closes its connection",
  { timeout: TEST_TIMEOUT_MS },
  async ({ portal }) => {
    const { manager, upload } = await makeFund(portal);
    const document = await upload("letter.txt", "x".repeat(DOCUMENT_BYTES));
    const response = await manager.fetch(documentLink(document), { headers: { "accept-encoding": "identity" } });

    const stopPromise = portal.stop();
    await expect
      .poll(() =>
        fetch(portal.url).then(
          () => "accepted",
          () => "refused",
        ),
      )
      .toBe("refused");

    expect(await response.text()).toHaveLength(DOCUMENT_BYTES);
    await stopPromise;
  },
);
