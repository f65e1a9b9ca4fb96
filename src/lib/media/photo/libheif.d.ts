declare module 'libheif-js/libheif-wasm/libheif-bundle.mjs' {
  type Target = { width: number; height: number; data: Uint8Array }
  type HeifImage = {
    is_primary(): boolean
    get_width(): number
    get_height(): number
    display(target: Target, done: (filled: Target | null) => void): void
  }
  export default function start(): Promise<{
    HeifDecoder: new () => { decode(bytes: Uint8Array): HeifImage[] }
  }>
}
