/** Investors per transaction in a process that serves no requests. */
export const COMMAND_BATCH_SIZE = 100;

/** Investors per transaction in a server. A request waits for the running batch, so this bounds its latency. */
export const SERVER_BATCH_SIZE = 10;
