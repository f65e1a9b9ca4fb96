// In a browser, one worker's decode reaches another through a port of their own. Passed on by
// the page, it would wait behind the editor's first render.

import { copyOf, isHuge, type Pixels, type Still } from '../pixels'
import { codec } from './codec'
import { forgetPhoto, loadPhoto } from './stills'

export type Loan = Readonly<{ path: string; port: MessagePort }>

/** Sends nothing of a huge or unreadable photo, which the borrower then opens for itself. */
export async function lendPhoto({ path, port }: Loan) {
  const decoded = await loadPhoto(path).catch(() => null)
  const copy = decoded && !isHuge(decoded.size) ? copyOf(decoded.pixels) : null
  port.postMessage(copy, copy ? [copy.data.buffer] : [])
}

const received = (port: MessagePort) =>
  new Promise<Pixels | null>((resolve) => {
    port.onmessage = ({ data }) => resolve(data)
  }).finally(() => port.close())

/** Afterwards the worker holds no pixels: being idle, it would never collect them. */
export async function withBorrowed<Result>(
  still: Still | Loan,
  use: (still: Still) => Promise<Result>
) {
  if (!('port' in still)) return use(still)
  const { path, port } = still
  const pixels = await received(port)
  if (!pixels) return use({ path }).finally(forgetPhoto)
  return use({ key: path, pixels }).finally(() => codec.release(pixels))
}
