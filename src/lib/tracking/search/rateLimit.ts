/** A token bucket in the clip's time: one use in `everyMs`, after a burst. */
export class RateLimit {
  private spentUntilMs = -Infinity

  constructor(
    private readonly everyMs: number,
    private readonly burst: number
  ) {}

  allows(frameMs: number) {
    return frameMs - this.spentUntilMs >= this.everyMs
  }

  /** Gives false if there was nothing left to spend. */
  spend(frameMs: number) {
    const isAllowed = this.allows(frameMs)
    const fullMs = frameMs - this.burst * this.everyMs
    if (isAllowed) this.spentUntilMs = Math.max(this.spentUntilMs, fullMs) + this.everyMs
    return isAllowed
  }
}
