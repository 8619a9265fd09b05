// What the phone's runtime has and the older VM of hermes-engine-cli lacks. Add nothing that the phone lacks too:
// the check would then pass code that fails in a race.
import { TextDecoder } from "expo/src/winter/TextDecoder";

const arrayMethods = {
  at(index) {
    return this[index < 0 ? this.length + index : index];
  },
  toReversed() {
    return this.slice().reverse();
  },
  findLastIndex(matches) {
    let index = this.length - 1;
    while (index >= 0 && !matches(this[index], index, this)) index--;
    return index;
  },
  findLast(matches) {
    return this[this.findLastIndex(matches)];
  },
};

for (const prototype of [Array.prototype, Object.getPrototypeOf(Uint8Array.prototype)]) {
  for (const [name, value] of Object.entries(arrayMethods))
    if (!prototype[name]) Object.defineProperty(prototype, name, { value, writable: true });
}

globalThis.TextDecoder ??= TextDecoder;
globalThis.TextEncoder ??= class {
  encode(text) {
    return Uint8Array.from(unescape(encodeURIComponent(text)), (byte) => byte.charCodeAt(0));
  }
};
