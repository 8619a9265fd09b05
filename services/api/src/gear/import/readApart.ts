import { fork } from "node:child_process";
import type { Product, WebDocument } from "./readProductPage";

const RUNS_FROM_SOURCE = import.meta.url.endsWith(".ts");
const READER = new URL(`./pageReaderProcess.${RUNS_FROM_SOURCE ? "ts" : "js"}`, import.meta.url);
const FLAGS = ["--max-old-space-size=200", ...(RUNS_FROM_SOURCE ? ["--import=tsx"] : [])];

/**
 * A stranger's markup can take any time and memory to read, so it is read in a process of its own while the
 * server goes on answering. Rejects when a page takes too much of either.
 */
export function readApart(page: WebDocument): Promise<Product | null> {
  return new Promise((resolve, reject) => {
    fork(READER, { execArgv: FLAGS, serialization: "advanced", stdio: "ignore" })
      .on("message", (product) => resolve(product as Product | null))
      .on("error", reject)
      .on("close", () => reject(new Error("The page's reader gave up")))
      .send(page);
  });
}
