import { describe } from "node:test";
import { pathToFileURL } from "node:url";

/** Each file is a suite, so that its `before` and `after` hooks stay with its own tests. */
export async function loadAsSuites(files: string[]): Promise<void> {
  for (const file of files) {
    await new Promise((loaded, failed) => {
      void describe(file, () => import(pathToFileURL(file).href).then(loaded, failed));
    });
  }
}
