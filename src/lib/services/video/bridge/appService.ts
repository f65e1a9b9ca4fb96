import type { DetectOptions, Detector, KindReport } from '@lib/detect/detector'
import type { Job } from '@lib/jobs/job'
import { codec } from '@lib/media/photo/codec'
import { files } from '@lib/platform/files'
import type { FileWriter } from '@lib/platform/files.types'
import { decodeBase64 } from './nativeBase64'
import { readBase64 } from './readBase64'

type FileRange = Readonly<{ path: string; start: number; end: number }>
type FilePiece = Readonly<{ path: string; position: number; base64: string }>
type EncodedFrame = Readonly<{ jpeg: string; options: DetectOptions }>

/** What the engine's page asks of the app. Bytes cross as base64. */
export function appService(detect: Detector['detect'], skiaWasm: () => Promise<string>) {
  const writers = new Map<string, FileWriter>()

  function writerOf(path: string) {
    const writer = writers.get(path)
    if (!writer) throw new Error('The file is not open')
    return writer
  }

  return {
    skiaWasm,
    size: (path: string) => files.size(path),
    read: ({ path, start, end }: FileRange) => readBase64(path, start, end),
    async open(path: string) {
      writers.set(path, await files.openWriter(path))
    },
    write: async ({ path, position, base64 }: FilePiece) =>
      writerOf(path).write(position, await decodeBase64(base64)),
    close: (path: string) =>
      writerOf(path)
        .close()
        .finally(() => writers.delete(path)),
    detect: async ({ jpeg, options }: EncodedFrame, job: Job<KindReport>) =>
      detect(await codec.decode(await decodeBase64(jpeg)), options, job),
  }
}

export type AppService = ReturnType<typeof appService>
