// What React Native, or its newer Hermes, supplies.
const at = function (this: ArrayLike<unknown>, index: number) {
  return this[index < 0 ? this.length + index : index]
}
for (const prototype of [
  Array.prototype,
  String.prototype,
  Object.getPrototypeOf(Uint8Array.prototype),
])
  Object.defineProperty(prototype, 'at', { value: at })

Object.assign(globalThis, {
  requestIdleCallback: (resume: () => void) => setTimeout(resume, 0),
  TextEncoder: class {
    encode = (ascii: string) => Uint8Array.from(ascii, (each) => each.charCodeAt(0))
  },
  TextDecoder: class {
    decode = (ascii: Uint8Array) => String.fromCharCode(...ascii)
  },
  AbortController: class {
    signal = { aborted: false }
  },
})

export {}
