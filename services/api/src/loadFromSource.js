// See threadModule.ts.
import { register } from "tsx/esm/api";

register();
export default (await import(new URL(import.meta.url).searchParams.get("module"))).default;
