import { EMPTY_DOCUMENT } from '@lib/document/document'
import { EFFECT_TYPES } from '@lib/document/effect'
import { beforeAll, describe, expect, test } from 'vitest'
import { bundleOf, canRunHermes, HERMES_SKIPPED, underHermes, underNode } from './engine'
import type { WorkloadResult } from './workload'

const canRun = canRunHermes()
if (!canRun) process.stderr.write(`${HERMES_SKIPPED}\n`)

describe.runIf(canRun)('under Hermes as under Node', () => {
  let hermes: WorkloadResult
  let node: WorkloadResult

  beforeAll(async () => {
    const bundle = await bundleOf('scripts/hermes/workload')
    hermes = (await underHermes(bundle)) as WorkloadResult
    node = underNode(bundle) as WorkloadResult
  })

  test('the text rules find the same', () => {
    expect(hermes.text).toEqual(node.text)
    const subtypes = new Set(hermes.text.flat().map((match) => match.split(':')[0]))
    expect([...subtypes].sort()).toEqual([
      'address',
      'booking',
      'card',
      'email',
      'name',
      'phone',
      'secret',
    ])
  })

  test('edits give the same regions, and undo to the start', () => {
    expect(hermes.edits).toEqual(node.edits)
    expect(hermes.edits.regions).toHaveLength(6)
    expect(hermes.edits.undone).toEqual(EMPTY_DOCUMENT)
  })

  test('every effect paints the same, but for rounding', () => {
    const gaps = hermes.pictures.map((bytes, picture) =>
      Math.max(
        ...bytes.map((byte, at) =>
          Math.abs(byte - (node.pictures[picture]?.[at] ?? Infinity))
        )
      )
    )
    expect(gaps).toHaveLength(EFFECT_TYPES.length + 1)
    expect(gaps.filter((gap) => gap > 1)).toEqual([])
  })
})
