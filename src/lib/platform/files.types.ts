/** A file that the user picked or shared. Browsers give its bytes as a blob. */
export type PickedFile = Readonly<{
  uri: string
  blob?: Blob
  /** For a refusal to name it by. It is never stored. */
  name?: string
}>

export type FileWriter = {
  write(position: number, bytes: Uint8Array): Promise<void>
  close(): Promise<void>
}

/**
 * The app's private storage. Paths are relative, with `/` between folders; writing makes
 * the folders, and fails with a `noSpace` error when the device is full.
 */
export type Files = {
  /** Copies a picked file in. The original is never written. */
  adopt(picked: PickedFile, path: string): Promise<void>
  size(path: string): Promise<number>
  /** The whole file, or the bytes from `start` up to `end`. */
  read(path: string, start?: number, end?: number): Promise<Uint8Array>
  write(path: string, bytes: Uint8Array): Promise<void>
  openWriter(path: string): Promise<FileWriter>
  copy(from: string, to: string): Promise<void>
  /** Gives a file another name in the same folder. */
  rename(path: string, name: string): Promise<void>
  /** Removes a file or a whole folder, if it is there. */
  remove(path: string): Promise<void>
  /** The names in a folder; none if it is not there. */
  list(folder: string): Promise<string[]>
  /** An address that an image or a video view can show. */
  uriOf(path: string): Promise<string>
}
