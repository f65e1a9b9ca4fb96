export type { ScoredBox as Sighting } from './boxes'
export * from './boxes'
