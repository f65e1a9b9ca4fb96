import { expect, test } from 'vitest'
import { fileTypeOf } from './fileType'

const typeOf = (head: string) => fileTypeOf(Buffer.from(head, 'latin1'))
const ftyp = (major: string, ...others: string[]) =>
  `\0\0\0${String.fromCharCode(16 + 4 * others.length)}ftyp${major}\0\0\0\0${others.join('')}`

test.each([
  [ftyp('isom', 'iso2', 'avc1'), 'video', 'mp4'],
  [ftyp('3gp4'), 'video', 'mp4'],
  [ftyp('qt  '), 'video', 'mov'],
  ['\0\0\0\x08wide', 'video', 'mov'],
  ['\x1a\x45\xdf\xa3', 'video', 'webm'],
  [ftyp('heic', 'mif1'), 'photo', 'heic'],
  [ftyp('mif1', 'miaf', 'avif'), 'photo', 'avif'],
  [`${ftyp('mp42')}heic`, 'video', 'mp4'],
])('%j is a %s of type %s', (head, kind, type) => {
  expect(typeOf(head)).toEqual({ kind, type })
})

test.each([
  ['', /is empty/],
  ['%PDF-1.7', /a PDF/],
  ['\xef\xbb\xbf<?xml version="1.0"?>\n<!-- logo -->\n<svg>', /an SVG/],
  ['<!DOCTYPE html><body><svg>', /a web page/],
  ['II*\0\x10\0\0\0CR', /is a camera RAW/],
  [ftyp('crx ', 'isom'), /is a camera RAW/],
  ['MM\0*\0\0\0\x08', /a TIFF/],
  [ftyp('M4A ', 'mp42'), /a sound recording/],
  ['\0\0\x01\xba\x21', /an MPEG video/],
  ['FLV\x01\x05', /a Flash video/],
  ['G@\0\x10'.padEnd(188, '\xff').repeat(3), /transport stream/],
  ['\0\0\0\0G@\0\x10'.padEnd(192, '\xff').repeat(3), /transport stream/],
  ['PK\x03\x04', /a ZIP/],
  ['BMW service history', /not a picture or a video/],
  ['Pay free of charge', /not a picture or a video/],
  ['\0'.repeat(600), /not a picture or a video/],
])('%j is refused by name', (head, message) => {
  expect(() => typeOf(head)).toThrow(message)
})
