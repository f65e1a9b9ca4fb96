import { remoteService } from '@lib/jobs/remote'
import { codec } from '@lib/media/photo/codec'
import type { VideoEngine } from '../engine'
import { connectToPage } from './appEnd'
import type { AppService } from './appService'
import { decodeBase64 } from './nativeBase64'
import type { PageService } from './pageEnd'

/** The engine as the phone app sees it: each job runs in the page, which calls on `app`. */
export function pageEngine(app: AppService) {
  const page = remoteService<PageService>(() => connectToPage(app))
  const still: VideoEngine['still'] = async (request) =>
    codec.decode(await decodeBase64(await page.still(request)))
  return new Proxy({} as VideoEngine, {
    get: (_, job: keyof VideoEngine) => (job === 'still' ? still : page[job]),
  })
}
