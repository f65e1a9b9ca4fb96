import './disposeSymbol'
import { connect, remoteService, serve } from '@lib/jobs/remote'
import type { StillRequest } from '@lib/media/clip/viewer'
import { videoEngine } from '../engine'
import type { Host } from '../host'
import type { AppService } from './appService'
import { lanesOver, type Pipe } from './lanes'
import { jpegOf, pageHost } from './pageHost'

function pageService(host: Host) {
  const engine = videoEngine(host)
  return {
    ...engine,
    still: async (request: StillRequest) => jpegOf(await engine.still(request)),
  }
}

export type PageService = ReturnType<typeof pageService>

/** Runs the engine for the app, for as long as the page lives. */
export async function serveEngine({ take, give }: Pipe) {
  const lanes = lanesOver(give)
  const app = connect(lanes.channel('app'))
  serve(
    pageService(pageHost(remoteService<AppService>(() => app))),
    lanes.channel('engine')
  )
  for (;;) {
    for (const text of await take()) lanes.receive(text)
  }
}
