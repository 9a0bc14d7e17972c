const forbid = (name, from, to) => ({ name, severity: "error", from, to });
const UNIT_TEST = "\\.test\\.ts$";

export default {
  forbidden: [
    forbid("nothing-is-circular", {}, { circular: true }),
    forbid("src-stands-alone", { path: "^src/", pathNot: UNIT_TEST }, { path: "^(dev|test|bench|scripts)/" }),
    forbid(
      "web-and-server-meet-in-shared",
      { path: "^src/(web|server)/" },
      { path: "^src/", pathNot: "^src/($1|shared)/" },
    ),
    forbid("shared-runs-on-both-sides", { path: "^src/shared/" }, { path: "^src/(web|server)/" }),
    forbid(
      "only-the-server-does-io",
      { path: "^src/(shared|web)/", pathNot: UNIT_TEST },
      { dependencyTypes: ["core"] },
    ),
    forbid(
      "platform-knows-no-feature",
      { path: "^src/server/platform/" },
      { path: "^src/server/", pathNot: "^src/server/platform/" },
    ),
    forbid("ui-and-lib-know-no-feature", { path: "^src/web/(ui|lib)/" }, { path: "^src/web/(app|pages|features)/" }),
    forbid(
      "features-know-no-wiring",
      { path: "^src/(web|server)/features/" },
      { path: "^src/(web/(app|pages)/|server/(cli/|app\\.ts))" },
    ),
    forbid(
      "features-meet-at-public-or-tables",
      { path: "^src/(web|server)/features/([^/]+)/" },
      { path: "^src/$1/features/", pathNot: ["^src/$1/features/$2/", "/(public|tables)\\.ts$"] },
    ),
    forbid(
      "only-the-app-takes-routes",
      { pathNot: "^src/server/app\\.ts$|routes\\.ts$" },
      { path: "^src/server/features/.*routes\\.ts$" },
    ),
  ],
  options: {
    doNotFollow: { path: "node_modules" },
    exclude: { path: "\\.gen\\.ts$" },
    tsPreCompilationDeps: true,
    enhancedResolveOptions: { exportsFields: ["exports"], conditionNames: ["import", "node", "default", "types"] },
  },
};
