export { compositeInScript as composite } from './inScript'
