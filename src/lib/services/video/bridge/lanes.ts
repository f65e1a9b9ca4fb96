import type { ChannelOptions } from 'birpc'

/** `engine` carries the app's calls to the page, and `app` the page's calls to the app. */
type Lane = 'engine' | 'app'

/** Two channels over the one pipe of text that joins a web view to the app. */
export function lanesOver(send: (text: string) => void) {
  const receivers: Partial<Record<Lane, (message: unknown) => void>> = {}
  return {
    channel: (lane: Lane): ChannelOptions => ({
      post: (message) => send(JSON.stringify([lane, message])),
      on(receive) {
        receivers[lane] = receive
      },
    }),
    receive(text: string) {
      const [lane, message] = JSON.parse(text) as [Lane, unknown]
      receivers[lane]?.(message)
    },
  }
}

/** The page's two calls. It fetches its messages, so none is lost while it loads. */
export type Pipe = Readonly<{
  /** Waits until there is at least one message for the page. */
  take(): Promise<string[]>
  give(text: string): Promise<void>
}>
