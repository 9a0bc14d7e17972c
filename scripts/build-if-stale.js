import { execFileSync } from "node:child_process";
import { readdirSync, statSync } from "node:fs";
import { join } from "node:path";

const changedAt = (path) => statSync(path, { throwIfNoEntry: false })?.mtimeMs ?? 0;
const within = (folder) => readdirSync(folder, { recursive: true }).map((entry) => join(folder, entry));

const builtAt = changedAt("dist/server/main.js");
const inputs = ["package-lock.json", "vite.config.ts", ...within("src"), ...within("scripts")];

if (inputs.some((path) => changedAt(path) > builtAt)) {
  console.log("Building...");
  execFileSync("npm", ["run", "--silent", "build"], { stdio: "inherit" });
}
