import type { Mask } from '@lib/document/mask'
import { newId } from '@lib/document/newId'
import { desc, eq } from 'drizzle-orm'
import { transact } from './connection'
import { maskPresets } from './schema'

export type MaskPreset = typeof maskPresets.$inferSelect

export const listPresets = () =>
  transact((database) =>
    database.select().from(maskPresets).orderBy(desc(maskPresets.createdAt))
  )

export const addPreset = (name: string, mask: Mask) =>
  transact((database) =>
    database
      .insert(maskPresets)
      .values({ id: newId(), name, mask, createdAt: Date.now() })
  )

export const renamePreset = (id: string, name: string) =>
  transact((database) =>
    database.update(maskPresets).set({ name }).where(eq(maskPresets.id, id))
  )

export const deletePreset = (id: string) =>
  transact((database) => database.delete(maskPresets).where(eq(maskPresets.id, id)))
