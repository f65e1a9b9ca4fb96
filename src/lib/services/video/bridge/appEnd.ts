import { UserError } from '@lib/errors'
import { type Connection, connect, type Service, serve } from '@lib/jobs/remote'
import { createStore } from 'zustand/vanilla'
import { lanesOver, type Pipe } from './lanes'

export type EnginePageLink = Pipe &
  Readonly<{
    id: number
    connection: Connection
    /** Fails the running jobs. The next job gets a new page. */
    onDeath(): void
  }>

/** The page that should be mounted: none until a clip needs one. */
export const enginePage = createStore<EnginePageLink | null>(() => null)

/** A web view too old for the page's code gives no sign but silence. */
export const START_LIMIT_MS = 45_000

let lastId = 0

function newLink(service: Service): EnginePageLink {
  const waiting: string[] = []
  let wake = () => {}
  const lanes = lanesOver((text) => {
    waiting.push(text)
    wake()
  })
  serve(service, lanes.channel('app'))
  const connection = connect(lanes.channel('engine'))
  const startLimit = setTimeout(
    () =>
      end('Video could not start. Update the system and its web view, then try again.'),
    START_LIMIT_MS
  )

  function end(message: string) {
    clearTimeout(startLimit)
    if (enginePage.getState() === link) enginePage.setState(null, true)
    connection.close(new UserError('engineStopped', message))
  }

  const link: EnginePageLink = {
    id: ++lastId,
    connection,
    async take() {
      clearTimeout(startLimit)
      if (waiting.length === 0) await new Promise<void>((resume) => (wake = resume))
      return waiting.splice(0)
    },
    give: async (text) => lanes.receive(text),
    onDeath: () => end('The system stopped the video work. Try again.'),
  }
  return link
}

/** Asks for a page if there is none. `service` answers that page's calls to the app. */
export function connectToPage(service: Service) {
  const link = enginePage.getState() ?? newLink(service)
  enginePage.setState(link, true)
  return link.connection
}
