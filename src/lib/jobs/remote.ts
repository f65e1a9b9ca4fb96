import { type ErrorCode, UserError } from '@lib/errors'
import { type ChannelOptions, createBirpc } from 'birpc'
import { type Job, throwIfCancelled } from './job'

/** A table of jobs. Requests, updates and results are plain data, so it can run anywhere. */
export type Service = Record<string, (request: never, job: never) => Promise<unknown>>

type JobOutcome = { value: unknown } | { message: string; code?: ErrorCode }
type Server = {
  run(id: number, method: string, request: unknown): Promise<JobOutcome>
  cancel(id: number): void
}
type Client = { report(id: number, update: unknown): void }

const NO_TIMEOUT = -1

/** Answers `connect` from the other end of a channel. */
export function serve(service: Service, channel: ChannelOptions) {
  const running = new Map<number, AbortController>()
  const server: Server = {
    async run(id, method, request) {
      const controller = new AbortController()
      running.set(id, controller)
      const job: Job<unknown> = {
        signal: controller.signal,
        report: (update) => void client.report(id, update),
      }
      try {
        const task = service[method]
        if (!task) throw new Error(`No job named ${method}`)
        return { value: await task(request as never, job as never) }
      } catch (error) {
        if (error instanceof UserError)
          return { message: error.message, code: error.code }
        return { message: error instanceof Error ? error.message : String(error) }
      } finally {
        running.delete(id)
      }
    },
    cancel: (id) => running.get(id)?.abort(),
  }
  const client = createBirpc<Client, Server>(server, {
    ...channel,
    eventNames: ['report'],
    timeout: NO_TIMEOUT,
  })
}

export type Connection = {
  call(method: string, request: unknown, job?: Job<unknown>): Promise<unknown>
  /** Fails every running job, for when the other end has died. */
  close(reason: Error): void
}

export function connect(channel: ChannelOptions): Connection {
  const jobs = new Map<number, Job<unknown>>()
  const server = createBirpc<Server, Client>(
    { report: (id, update) => jobs.get(id)?.report(update) },
    { ...channel, eventNames: ['cancel'], timeout: NO_TIMEOUT }
  )
  let lastId = 0

  async function call(method: string, request: unknown, job?: Job<unknown>) {
    const id = ++lastId
    const cancel = () => void server.cancel(id)
    if (job) {
      throwIfCancelled(job.signal)
      jobs.set(id, job)
      job.signal.addEventListener('abort', cancel)
    }
    try {
      const outcome = await server.run(id, method, request)
      if ('value' in outcome || !('message' in outcome)) {
        return (outcome as { value?: unknown }).value
      }
      const { code, message } = outcome
      throw code ? new UserError(code, message) : new Error(message)
    } finally {
      jobs.delete(id)
      job?.signal.removeEventListener('abort', cancel)
    }
  }

  return { call, close: (reason) => server.$close(reason) }
}

type Caller = Pick<Connection, 'call'>

/** Looks like the service itself, and sends each call to the connection of the moment. */
export function remoteService<S extends Service>(
  connection: () => Caller | Promise<Caller>
) {
  return new Proxy({} as S, {
    get: (_, method: string) => async (request: unknown, job?: Job<unknown>) =>
      (await connection()).call(method, request, job),
  })
}
