import { minifyContractRouter } from "@orpc/contract";
import { tsImport } from "tsx/esm/api";
import type { Plugin } from "vite";

import type { Contract } from "#shared/api/contract.ts";

/**
 * Replaces the contract module with the method and path of each call, which is all that the API client reads. The full
 * contract would put the schemas of every feature into the entry chunk.
 */
export const minifyContract = (): Plugin => ({
  name: "minify-contract",
  apply: "build",
  load: {
    filter: { id: /\/src\/shared\/api\/contract\.ts$/ },
    async handler(id) {
      const { contract } = (await tsImport(id, import.meta.url)) as { contract: Contract };
      return `export const contract = ${JSON.stringify(minifyContractRouter(contract))};`;
    },
  },
});
