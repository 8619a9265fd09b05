// Applies apps/mobile/patches to the installed libraries. docs/phone-build.md gives the reason for each.
import { execFileSync } from "node:child_process";
import { copyFileSync, existsSync, readdirSync, readFileSync, renameSync, statSync } from "node:fs";
import { join } from "node:path";

const PATCH_FOLDER = "apps/mobile/patches";
const PATCH_PACKAGE = "node_modules/patch-package/index.js";

/** patch-package writes in place, which would also change every other checkout that shares the file. */
function unshare(path) {
  if (statSync(path).nlink === 1) return;
  copyFileSync(path, `${path}.copy`);
  renameSync(`${path}.copy`, path);
}

/** Does nothing without the development dependencies: such an install builds no phone app. */
export function applyPatches() {
  if (!existsSync(PATCH_PACKAGE)) return;
  for (const name of readdirSync(PATCH_FOLDER)) {
    const patch = readFileSync(join(PATCH_FOLDER, name), "utf8");
    for (const [, path] of patch.matchAll(/^--- a\/(.+)$/gm)) if (existsSync(path)) unshare(path);
  }
  const flags = ["--patch-dir", PATCH_FOLDER, "--error-on-fail", "--error-on-warn"];
  // `npm pack` keeps the standard output for its own result.
  execFileSync(process.execPath, [PATCH_PACKAGE, ...flags], { stdio: ["ignore", 2, 2] });
}
