/** Each finer label's row name, and the subtype that it belongs to. The keys are stored. */
const LABELS = {
  unreadable: ['Unread line', 'secret'],
  keyword: ['Your word', 'name'],
  signature: ['Signature', 'name'],
  username: ['Username', 'name'],
  coordinates: ['Coordinates', 'address'],
  birthPlace: ['Place of birth', 'address'],
  birthDate: ['Date of birth', 'secret'],
  date: ['Date', 'secret'],
  expiryDate: ['Expiry date', 'secret'],
  password: ['Password', 'secret'],
  code: ['PIN or code', 'secret'],
  accountNumber: ['Account number', 'secret'],
  passportNumber: ['Passport number', 'secret'],
  identityNumber: ['ID number', 'secret'],
  identityDetail: ['ID detail', 'secret'],
  machineReadableZone: ['ID code line', 'secret'],
  ipAddress: ['IP address', 'secret'],
  hardwareAddress: ['Hardware address', 'secret'],
  serialNumber: ['Serial number', 'secret'],
  trackingNumber: ['Tracking number', 'booking'],
} as const

export type TextLabel = keyof typeof LABELS

const column = <At extends 0 | 1>(at: At) =>
  Object.fromEntries(
    Object.entries(LABELS).map(([label, row]) => [label, row[at]])
  ) as Readonly<Record<TextLabel, (typeof LABELS)[TextLabel][At]>>

/** Row names that say more than a text's subtype. */
export const TEXT_LABELS = column(0)
export const TEXT_LABEL_SUBTYPES = column(1)
