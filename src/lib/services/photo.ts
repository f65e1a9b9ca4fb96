export { photoJobs as photoService } from './photoJobs'

/** Only a browser has memory to free for it. */
export const withMostMemory = <Result>(work: () => Promise<Result>) => work()
