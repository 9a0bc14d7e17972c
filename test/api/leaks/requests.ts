import type { Probes, Scene } from "#test/support/leaks.ts";

export default function ({ caller: { requests }, investors }: Scene): Probes {
  return {
    // A request answers with nothing, but taking one about a hidden investor would tell that it exists.
    deepDive: ({ secrets }) =>
      investors
        .filter(({ id }) => secrets.includes(id))
        .map(({ id }) => requests.deepDive({ uuid: id }).then(() => id)),
  };
}
