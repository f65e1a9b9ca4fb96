import { expect, it } from 'vitest'
import { readsAsPlate } from './markings'

it.each([
  'KD19 XRT',
  'WOB-VW 304',
  '7ABC123',
  'AYO.9034',
  '1366026',
  '12-AB-34',
  'GRRLPWR',
])('takes %s for a plate', (text) => expect(readsAsPlate(text)).toBe(true))

it.each([
  'B22',
  'STOP',
  'PIN: 4821',
  'Octavia',
  '06:50:58',
  '2014-05-01',
  '$64.92',
  '12,408.55',
  'PLATFORM 4',
  'AB12345678901',
])('does not take %s for one', (text) => expect(readsAsPlate(text)).toBe(false))
