import fc from 'fast-check'
import { expect, test } from 'vitest'
import { gifSchedule } from './schedule'

test('a GIF starts at its frame, keeps the clip’s pace and stops by ten seconds', () => {
  const gaps = fc.array(fc.integer({ min: 4, max: 900 }), { minLength: 1, size: 'large' })
  fc.assert(
    fc.property(gaps, fc.nat(), (gaps, pick) => {
      let durationMs = 0
      const frameTimes = gaps.map((gap) => {
        durationMs += gap
        return durationMs - gap
      })
      const startMs = frameTimes[pick % frameTimes.length] as number
      const schedule = gifSchedule({ frameTimes, durationMs }, startMs)
      const total = schedule.reduce((sum, { delayMs }) => sum + delayMs, 0)
      expect(schedule[0]?.frameMs).toBe(startMs)
      expect(total).toBeLessThanOrEqual(10_000)
      expect(Math.abs(total - Math.min(10_000, durationMs - startMs))).toBeLessThan(20)
      expect(schedule.filter(({ delayMs }) => delayMs < 20 || delayMs % 10)).toEqual([])
    })
  )
})
