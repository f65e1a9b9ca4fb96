import { EMPTY_DOCUMENT, type Scene } from '@lib/document/document'
import { newLayer } from '@lib/document/edits/layers'
import { newEffect } from '@lib/document/effect'
import { inTimeOrder, UNMOVED } from '@lib/document/keyframe'
import { regionsOf } from '@lib/document/regions'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { boxOf, findingAt } from '../../../../test/toolTesting'
import { sceneDuring } from './sceneDuring'

const time = fc.integer({ min: 0, max: 20 }).map((step) => 100 * step)
const keyframes = (auto: boolean) =>
  fc
    .uniqueArray(
      fc.record({ frameMs: time, state: fc.constantFrom('followed', 'absent') }),
      { selector: ({ frameMs }) => frameMs, maxLength: 4 }
    )
    .map((keys) => inTimeOrder(keys.map((key) => ({ ...key, auto, transform: UNMOVED }))))

function sceneWith(rows): Scene {
  const findings = rows.map(([automatic], at) => ({
    ...findingAt(`face ${at}`, 'face', boxOf(40 * at, 10, 30, 30)),
    keyframes: automatic,
  }))
  const layers = rows.flatMap(([, own], at) => {
    const { id, mask } = findings[at]
    const layer = newLayer('Face', mask, newEffect('blackBar'))
    return own
      ? [[layer.id, { ...layer, order: at, detectionId: id, keyframes: own }]]
      : []
  })
  const document = { ...EMPTY_DOCUMENT, layers: Object.fromEntries(layers) }
  return { size: { width: 400, height: 300 }, findings, document }
}

test('within its stretch, it hides exactly what the whole scene does', () => {
  const rows = fc.array(fc.tuple(keyframes(true), fc.option(keyframes(false))))
  fc.assert(
    fc.property(rows.map(sceneWith), time, (scene, fromMs) => {
      const narrowed = sceneDuring(scene, fromMs, fromMs + 300)
      for (let frameMs = fromMs; frameMs <= fromMs + 300; frameMs += 50)
        expect(regionsOf(narrowed, frameMs)).toEqual(regionsOf(scene, frameMs))
    })
  )
})

test('a finding that has left is dropped with its layer', () => {
  const gone = [{ frameMs: 0, auto: true, state: 'absent', transform: UNMOVED }]
  const { findings, document } = sceneDuring(sceneWith([[gone, []]]), 100, 200)
  expect([findings, document.layers]).toEqual([[], {}])
})
