import { toBase64 } from '@lib/media/base64'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { decodeBase64 } from './nativeBase64'

test('any bytes come back from base64 through Skia', async () => {
  await fc.assert(
    fc.asyncProperty(fc.uint8Array({ size: 'large' }), async (bytes) => {
      expect(Buffer.compare(await decodeBase64(toBase64(bytes)), bytes)).toBe(0)
    }),
    { examples: [[new Uint8Array()], [new Uint8Array(1 << 20).map((_, at) => at)]] }
  )
})
