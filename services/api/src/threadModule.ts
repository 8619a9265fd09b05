/**
 * How a thread loads the module `name`, which lies beside `neighbourUrl` and is one of the bundle's entry
 * points. Node does not pass its TypeScript loader on to threads, so the source brings its own.
 */
export function threadModule(name: string, neighbourUrl: string): { url: URL; argv: string[] } {
  return neighbourUrl.endsWith(".ts")
    ? { url: new URL("loadFromSource.js", import.meta.url), argv: [new URL(`${name}.ts`, neighbourUrl).href] }
    : { url: new URL(`${name}.js`, neighbourUrl), argv: [] };
}
