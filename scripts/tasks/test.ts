import { buildWeb } from "../support/buildWeb.ts";
import { ensureChromium } from "../support/programs.ts";
import { CLIENT, DESKTOP, run } from "../support/run.ts";

ensureChromium();
run("oxfmt", ["--check"]);
run("oxlint", ["--type-aware", "--deny-warnings"]);
run("tsc", ["-p", "."]);
run("tsc", ["-p", "apps/client"]);
run("tsc", ["-p", "apps/client/plugins"]);
run("tsc", ["-p", "apps/desktop"]);
run("electron-vite", ["build", "--logLevel", "warn"], DESKTOP);
run("knip", []);
run("vitest", ["run"]);
run("jest", [], CLIENT);
await buildWeb();
for (const project of ["browser", "share"]) {
  run("playwright", ["test", "--config=e2e", `--project=${project}`]);
}
