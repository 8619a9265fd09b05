/**
 * The address at which a thread loads the module `name`, which lies beside `neighbourUrl` and is one of the
 * bundle's entry points. Node does not pass its TypeScript loader on to threads, so the source brings its own.
 */
export function threadModule(name: string, neighbourUrl: string): URL {
  if (!neighbourUrl.endsWith(".ts")) return new URL(`${name}.js`, neighbourUrl);
  const loader = new URL("loadFromSource.js", import.meta.url);
  loader.searchParams.set("module", new URL(`${name}.ts`, neighbourUrl).href);
  return loader;
}
