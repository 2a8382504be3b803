// What the phones have and this older Hermes lacks. Add nothing that a phone lacks too.
import { fromByteArray, toByteArray } from "base64-js";

const bytesOf = (binary) => Uint8Array.from(binary, (c) => c.charCodeAt(0));
const addMethod = (target, name, value) =>
  Object.defineProperty(target, name, { value, writable: true });

// The phones' Hermes.
function at(index) {
  return this[index < 0 ? this.length + index : index];
}
for (const Type of [Array, String, Object.getPrototypeOf(Uint8Array)])
  addMethod(Type.prototype, "at", at);
addMethod(Object, "hasOwn", (object, key) =>
  Object.prototype.hasOwnProperty.call(object, key),
);
addMethod(Promise, "allSettled", (promises) =>
  Promise.all(
    Array.from(promises, (promise) =>
      Promise.resolve(promise).then(
        (value) => ({ status: "fulfilled", value }),
        (reason) => ({ status: "rejected", reason }),
      ),
    ),
  ),
);
Object.assign(globalThis, {
  TextEncoder: class {
    encode = (text = "") => bytesOf(unescape(encodeURIComponent(text)));
  },
  btoa: (binary) => fromByteArray(bytesOf(binary)),
  atob: (text) =>
    Array.from(toByteArray(text), (code) => String.fromCharCode(code)).join(""),
});

// React Native.
Object.assign(globalThis, {
  global: globalThis,
  window: globalThis,
  self: globalThis,
  navigator: { product: "ReactNative" },
  performance: { now: () => Date.now() },
  queueMicrotask: (work) => void Promise.resolve().then(work),
});
globalThis.nativeLoggingHook = globalThis.print;
globalThis.console ??= Object.fromEntries(
  ["log", "info", "warn", "error"].map((level) => [level, globalThis.print]),
);

// Expo, with its own code. Its TextDecoder knows only UTF-8.
Symbol.asyncIterator ??= Symbol.for("Symbol.asyncIterator");
globalThis.TextDecoder = require("expo/src/winter/TextDecoder").TextDecoder;
Object.assign(globalThis, {
  URL: require("whatwg-url-minimum").URL,
  URLSearchParams: require("whatwg-url-minimum").URLSearchParams,
  structuredClone: require("@ungap/structured-clone").default,
  __ExpoImportMetaRegistry: { url: "file:///" },
});

// react-native-get-random-values, which the app loads first.
globalThis.crypto = {
  getRandomValues(array) {
    array.set(array.map(() => Math.random() * 2 ** 32));
    return array;
  },
};

require("./intl");
