// The parts of each native module that the app calls, as their sources define them.
import { randomUUID } from 'node:crypto'
import type { JSValue } from 'node-sqlite3-wasm'
import { createElement, Fragment, type ReactNode } from 'react'
import { File } from './fileSystem'
import { phone, putOnDisk } from './phone'

export const imagePicker = {
  UIImagePickerPreferredAssetRepresentationMode: { Current: 'current' },
  VideoExportPreset: { Passthrough: 0, HighestQuality: 3 },
  async launchImageLibraryAsync(options: object) {
    phone.pickerOptions = options
    const assets = phone.toPick.splice(0).map((bytes) => ({
      uri: putOnDisk(`Caches/ImagePicker/${randomUUID()}.jpg`, bytes),
    }))
    return assets.length > 0
      ? { canceled: false, assets }
      : { canceled: true, assets: null }
  },
}

export const mediaLibrary = {
  async requestPermissionsAsync(writeOnly: boolean) {
    if (!writeOnly) throw new Error('The app declares no reason to read the library')
    return { granted: phone.allowsSaving }
  },
  Asset: {
    async create(uri: string) {
      if (!phone.allowsSaving) throw new Error('Failed to grant permissions')
      const file = new File(uri)
      if (!/\.(jpg|png|gif|mp4)$/.test(file.name)) throw new Error('Unknown media type')
      phone.gallery.push({ name: file.name, bytes: await file.bytes() })
    },
  },
}

export const sharing = {
  async shareAsync(uri: string) {
    if (!new File(uri).exists) throw new Error('The file is not readable')
    phone.outgoing.push(uri)
  },
  getSharedPayloads: () => phone.incoming.map((value) => ({ value, shareType: 'image' })),
  clearSharedPayloads() {
    for (const uri of phone.incoming.splice(0)) new File(uri).delete()
  },
}

export const imageManipulator = {
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
  ImageManipulator: {
    manipulate: (uri: string) => ({
      release() {},
      renderAsync: async () => ({
        release() {},
        async saveAsync({ format }: { format: 'jpeg' | 'png' }) {
          const picture = realEngines.sharp(await new File(uri).bytes())
          const bytes = await picture.toFormat(format).toBuffer()
          return { uri: putOnDisk(`Caches/ImageManipulator/${randomUUID()}`, bytes) }
        },
      }),
    }),
  },
}

const player = { currentTime: 0, play() {}, addListener: () => ({ remove() {} }) }

export const video = { useVideoPlayer: () => player, VideoView: () => null }

type GridProps = { data: string[]; renderItem(row: { item: string }): ReactNode }

export const sortables = {
  Grid: ({ data, renderItem }: GridProps) =>
    data.map((item) => createElement(Fragment, { key: item }, renderItem({ item }))),
  Handle: ({ children }: { children: ReactNode }) => children,
}

export const sqlite = {
  async openDatabaseAsync() {
    const database = new realEngines.sqlite.Database()
    return {
      execAsync: async (sql: string) => database.exec(sql),
      async prepareAsync(sql: string) {
        const statement = database.prepare(sql)
        return {
          async executeForRawResultAsync(values: JSValue[]) {
            const rows = statement.all(values).map(Object.values)
            return { getAllAsync: async () => rows }
          },
          finalizeAsync: async () => statement.finalize(),
        }
      },
    }
  },
}
