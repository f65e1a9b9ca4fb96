import { createStore } from 'zustand'

/** For each claimed project, a promise that resolves when its newest claim ends. */
export const claimsStore = createStore<Readonly<Record<string, Promise<void>>>>(
  () => ({})
)

/**
 * A project has one writer at a time, or one would save over the other's changes.
 * Claims are granted in the order of the calls. Gives the way to end the claim.
 */
export async function claimProject(id: string) {
  const earlier = claimsStore.getState()[id]
  let end = () => {}
  const claim = new Promise<void>((resolve) => {
    end = resolve
  })
  claimsStore.setState({ [id]: claim })
  await earlier
  return () => {
    end()
    const { [id]: newest, ...others } = claimsStore.getState()
    if (newest === claim) claimsStore.setState(others, true)
  }
}

export async function withClaim<Result>(id: string, task: () => Promise<Result>) {
  const release = await claimProject(id)
  return task().finally(release)
}
