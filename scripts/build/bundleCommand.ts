import { cp, readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { gzipSync } from "node:zlib";
import { build, type Metafile } from "esbuild";
import { glob } from "tinyglobby";
import { BUNDLED_CLUSTER, findEmptyCluster } from "../../services/api/src/database/emptyCluster";

async function collectLicences({ inputs }: Metafile): Promise<string> {
  const folders = Object.keys(inputs).flatMap(
    (file) => /^.*node_modules\/(?:@[^/]+\/)?[^/]+/.exec(file) ?? [],
  );
  const patterns = [...new Set(folders)].map((folder) => `${folder}/{licen[cs]e,notice}*`);
  const files = await glob(patterns, { caseSensitiveMatch: false });
  const texts = files.sort().map(async (file) => `${file}\n\n${await readFile(file, "utf8")}`);
  return (await Promise.all(texts)).join("\n\n");
}

/**
 * Bundles the command with all that it imports, except the root package's dependencies: those carry native
 * code, WebAssembly or threads of their own, and are all that an install has to fetch.
 */
export async function bundleCommand(folder: string): Promise<void> {
  const { dependencies } = JSON.parse(await readFile("package.json", "utf8")) as { dependencies: object };
  // As in the source, the server finds dist/ three folders up, and its migrations and its threads beside itself.
  const outdir = join(folder, "bin");
  const { metafile } = await build({
    entryPoints: [
      "apps/cli/src/main.ts",
      "services/api/src/capacity/heavyJobs.ts",
      "services/api/src/database/clusterThread.ts",
      "services/api/src/gear/import/pageReaderProcess.ts",
    ],
    entryNames: "[name]",
    outdir,
    bundle: true,
    splitting: true,
    format: "esm",
    platform: "node",
    target: "node20",
    jsx: "automatic",
    external: Object.keys(dependencies),
    define: { "process.env.NODE_ENV": '"production"' },
    // The CommonJS libraries in the bundle still call require() for Node's own modules.
    banner: { js: 'const require = process.getBuiltinModule("module").createRequire(import.meta.url);' },
    metafile: true,
    logLevel: "warning",
  });
  await cp("services/api/src/database/migrations", join(outdir, "migrations"), { recursive: true });
  await writeFile(
    join(outdir, BUNDLED_CLUSTER),
    gzipSync(await readFile(await findEmptyCluster()), { level: 1 }),
  );
  await writeFile(join(folder, "THIRD-PARTY-LICENSES.txt"), await collectLicences(metafile));
}
