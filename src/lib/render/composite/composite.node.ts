export * from './composite.web'
