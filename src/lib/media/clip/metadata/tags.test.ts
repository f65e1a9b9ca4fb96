import fc from 'fast-check'
import { expect, test } from 'vitest'
import { metadataOf, tagsOf } from './tags'

test('an iPhone clip gives its local time, not the header’s', () => {
  const raw = {
    'com.apple.quicktime.location.ISO6709': '+48.8577+002.2950+035.000/',
    'com.apple.quicktime.creationdate': '2024-05-17T14:03:59+0200',
    'com.apple.quicktime.make': 'Apple',
  }
  expect(metadataOf({ raw, creationTime: new Date('2024-05-17T12:04:30Z') })).toEqual({
    location: '48.8577,2.295',
    date: '2024-05-17T14:03:59+02:00',
    make: 'Apple',
  })
})

test('an Android clip gives the header’s time', () => {
  const raw = { '©xyz': '-33.8568+151.2153/', 'com.android.version': '14\0' }
  expect(metadataOf({ raw, creationTime: new Date('2024-05-17T12:04:30Z') })).toEqual({
    location: '-33.8568,151.2153',
    date: '2024-05-17T12:04:30+00:00',
    software: '14',
  })
})

test.each([
  ['+4830-00215/', '48.5,-2.25'],
  ['+483036.0+0021500/', '48.51,2.25'],
  ['+99.0+002.0/', undefined],
  ['the office', undefined],
])('the place %s reads as %s', (text, location) => {
  expect(metadataOf({ raw: { '©xyz': text } }).location).toBe(location)
})

test('with nothing kept, not even the time of writing is written', () => {
  expect(tagsOf({})).toEqual({ raw: {}, creationTime: null })
})

test('a kept place reads back the same', () => {
  const degrees = (limit: number) =>
    fc.integer({ min: -limit * 1e5, max: limit * 1e5 }).map((value) => value / 1e5)
  fc.assert(
    fc.property(degrees(90), degrees(180), (latitude, longitude) => {
      const location = `${latitude},${longitude}`
      expect(metadataOf(tagsOf({ location }))).toEqual({ location })
    })
  )
})
