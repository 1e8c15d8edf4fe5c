// Builds whichever of the server and the web app is stale. Name one to build it alone.
import { cpSync, readFileSync, rmSync } from "node:fs";
import { build } from "esbuild";
import { buildWeb } from "./build-web.mjs";
import { precompress } from "./precompress.mjs";
import { whenStale } from "./when-stale.mjs";

const shared = ["packages", "pnpm-lock.yaml", "scripts"];
const wanted = process.argv.slice(2);

if (wanted.length === 0 || wanted.includes("server")) {
  await whenStale("dist/server", ["apps/server/src", "apps/server/migrations", ...shared], buildServer);
}
if (wanted.length === 0 || wanted.includes("web")) {
  await whenStale("dist/web", ["apps/mobile", ...shared], (outdir) => buildWeb(outdir).then(() => precompress(outdir)));
}

async function buildServer(outdir) {
  await build({
    entryPoints: {
      larder: "apps/server/src/main.ts",
      "image-worker": "apps/server/src/modules/media/worker.ts",
      "price-list-worker": "apps/server/src/modules/price-lists/worker.ts",
    },
    outdir,
    bundle: true,
    splitting: true,
    // Node keeps the source in memory, at two bytes a character if any comment is not ASCII.
    minifyWhitespace: true,
    legalComments: "linked",
    platform: "node",
    target: "node20",
    format: "esm",
    // These load binaries from their own folders, so they are the installed package's only dependencies.
    external: Object.keys(JSON.parse(readFileSync("package.json", "utf8")).dependencies),
    // Bundled CommonJS libraries still require Node's own modules.
    banner: { js: 'const require = process.getBuiltinModule("module").createRequire(import.meta.url);' },
  });
  rmSync("dist/migrations", { recursive: true, force: true });
  cpSync("apps/server/migrations", "dist/migrations", { recursive: true });
}
