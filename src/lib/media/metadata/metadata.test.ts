import fc from 'fast-check'
import { beforeAll, expect, describe as group, test } from 'vitest'
import { tagsOf, withTags } from '../../../../test/exiftool'
import { box } from '../../../../test/heicFile'
import { chart } from '../../../../test/photoFormats'
import { exported, inspected } from '../../../../test/photoJobs'
import { joined, utf8 } from '../bytes'
import { describe } from './describe'
import { readMetadata } from './readMetadata'
import { cleanMetadata } from './values'

const EVERYTHING = {
  location: '-33.856784,-70.651297',
  date: '2024-05-17T14:03:59-04:00',
  make: 'Fujifilm',
  model: 'X-T5',
  lens: 'XF 23mm ƒ/1.4',
  software: 'Capture One',
  caption: 'Ünïcode: 東京の夜, مرحبا, привет 🙂',
}

let jpeg: Uint8Array
beforeAll(async () => {
  jpeg = await chart().jpeg().toBuffer()
})

group('reading', () => {
  const { date, make, model, lens, software, caption } = EVERYTHING
  const exif = {
    'EXIF:GPSLatitude': '33.856784',
    'EXIF:GPSLatitudeRef': 'S',
    'EXIF:GPSLongitude': '70.651297',
    'EXIF:GPSLongitudeRef': 'W',
    'EXIF:DateTimeOriginal': '2024:05:17 14:03:59',
    'EXIF:OffsetTimeOriginal': '-04:00',
    'EXIF:Make': make,
    'EXIF:Model': model,
    'EXIF:LensModel': lens,
    'EXIF:Software': software,
    'EXIF:ImageDescription': caption,
  }
  const xmp = {
    'XMP:GPSLatitude': '33.856784 S',
    'XMP:GPSLongitude': '70.651297 W',
    'XMP-exif:DateTimeOriginal': '2024:05:17 14:03:59.25-04:00',
    'XMP-tiff:Make': make,
    'XMP-tiff:Model': model,
    'XMP-aux:Lens': lens,
    'XMP:CreatorTool': software,
    'XMP-dc:Description': caption,
  }

  test.each(['jpeg', 'png', 'webp', 'avif'] as const)(
    'EXIF and XMP in %s',
    async (type) => {
      const file = await chart().toFormat(type).toBuffer()
      expect(await readMetadata(withTags(file, exif))).toEqual(EVERYTHING)
      expect(await readMetadata(withTags(file, xmp))).toEqual(EVERYTHING)
    }
  )

  test('IPTC', async () => {
    const file = withTags(jpeg, {
      'IPTC:CodedCharacterSet': 'UTF8',
      'IPTC:Caption-Abstract': caption,
      'IPTC:DateCreated': '2024:05:17',
      'IPTC:TimeCreated': '14:03:59-04:00',
    })
    expect(await readMetadata(file)).toEqual({ caption, date })
  })

  test.each([
    ['EXIF:XPTitle', '東京の夜'],
    ['EXIF:UserComment', 'At the harbour'],
  ])('a caption in %s', async (tag, text) => {
    expect(await readMetadata(withTags(jpeg, { [tag]: text }))).toEqual({ caption: text })
  })

  test('values that mean nothing count as absent', () => {
    const nonsense = { location: 'NaN,NaN', date: '0000:00:00 00:00:00', make: ' \0 ' }
    expect(cleanMetadata(nonsense)).toEqual({})
    expect(cleanMetadata({ location: '91,0', date: '2023-02-30T10:00:00' })).toEqual({})
  })

  test('what is always removed is named', async () => {
    const tagged = withTags(jpeg, {
      'EXIF:SerialNumber': '0451',
      'EXIF:Artist': 'Ann',
      'XMP-mwg-rs:RegionName': 'Bob',
      'XMP-photoshop:City': 'Leeds',
    })
    const { facts } = await inspected(joined([tagged, box('ftyp', utf8('mp42'))]))
    expect(facts.alwaysRemoved).toEqual([
      'Motion video',
      'Serial numbers',
      'Face tags',
      'Author and copyright',
      'Place names',
      'Data after the picture',
    ])
    expect(
      (await inspected(await chart().avif().toBuffer())).facts.alwaysRemoved
    ).toEqual([])
  })
})

group.each(['jpeg', 'png'] as const)('writing to %s', (format) => {
  test('ExifTool finds the kept fields, and no fault', async () => {
    const tags = tagsOf((await exported(jpeg, { format, metadata: EVERYTHING })).bytes)
    expect(tags).toMatchObject({
      'ExifTool:Validate': '0 0 0',
      'EXIF:DateTimeOriginal': '2024:05:17 14:03:59',
      'EXIF:OffsetTimeOriginal': '-04:00',
      'EXIF:Make': EVERYTHING.make,
      'EXIF:Model': EVERYTHING.model,
      'EXIF:LensModel': EVERYTHING.lens,
      'EXIF:Software': EVERYTHING.software,
      'EXIF:ImageDescription': EVERYTHING.caption,
    })
    expect(tags['Composite:GPSLatitude']).toBeCloseTo(-33.856784, 6)
    expect(tags['Composite:GPSLongitude']).toBeCloseTo(-70.651297, 6)
  })

  test('text too long for EXIF is cut between characters', async () => {
    const long = `a${'語'.repeat(30_000)}`
    const metadata = { ...EVERYTHING, caption: long, make: long, model: long, lens: long }
    const { bytes, verification } = await exported(jpeg, { format, metadata })
    expect(verification.metadata.caption).toBe(long.slice(0, 20_000))
    expect(tagsOf(bytes)['ExifTool:Validate']).toBe('0 0 0')
  })

  test('any fields come back as they were kept', async () => {
    const text = fc.string({ unit: 'binary' })
    const degrees = (most: number) => fc.double({ min: -most, max: most, noNaN: true })
    const fields = {
      location: fc.tuple(degrees(90), degrees(180)).map(String),
      date: fc
        .date({ min: new Date('1900'), max: new Date('2200'), noInvalidDate: true })
        .map((date) => date.toISOString()),
      make: text,
      model: text,
      lens: text,
      software: text,
      caption: text,
    }
    await fc.assert(
      fc.asyncProperty(fc.record(fields, { requiredKeys: [] }), async (metadata) => {
        const { bytes } = await exported(jpeg, { format, metadata })
        expect(await readMetadata(bytes)).toEqual(cleanMetadata(metadata))
      })
    )
  })
})

test('values are described for people', () => {
  expect(describe('location', EVERYTHING.location)).toBe('33.85678° S, 70.65130° W')
  expect(describe('date', EVERYTHING.date)).toBe('17 May 2024, 14:03 (UTC-04:00)')
  expect(describe('date', '2008-10-22T00:28:39')).toBe('22 Oct 2008, 00:28')
  expect(describe('caption', '<b>1,2</b>')).toBe('<b>1,2</b>')
})
