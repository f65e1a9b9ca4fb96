/** Small values, written at once and apart from the database. */
export type KeyValues = {
  getString(key: string): string | undefined
  getNumber(key: string): number | undefined
  set(key: string, value: string | number): void
  remove(key: string): void
}
