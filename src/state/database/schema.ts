import type { Entitlement } from '@lib/billing/entitlement'
import type { Document, ReviewState } from '@lib/document/document'
import type { Effect } from '@lib/document/effect'
import type { Checks, Person, TextSubtype, Word } from '@lib/document/finding'
import type { HistoryEntry } from '@lib/document/history'
import type { Keyframe } from '@lib/document/keyframe'
import type { FindingKind } from '@lib/document/kinds'
import type { Mask } from '@lib/document/mask'
import type { MetadataKey } from '@lib/document/metadata'
import type { ExportFormat, ExportOptions, MediaKind } from '@lib/document/project'
import type { SearchCheckpoint } from '@lib/document/search'
import type { Box } from '@lib/geometry'
import {
  index,
  integer,
  primaryKey,
  real,
  sqliteTable,
  text,
} from 'drizzle-orm/sqlite-core'

const json = <Value>() => text({ mode: 'json' }).$type<Value>()
const flag = () => integer({ mode: 'boolean' }).notNull()
/** Holds every field of a record that has no column, so an optional one needs no migration. */
const rest = () => json<object>().notNull().default({})
const owner = () =>
  text()
    .notNull()
    .references(() => projects.id, { onDelete: 'cascade' })

export const projects = sqliteTable(
  'projects',
  {
    id: text().primaryKey(),
    kind: text().$type<MediaKind>().notNull(),
    sourceUri: text().notNull(),
    workingCopyUri: text().notNull(),
    thumbnailUri: text(),
    width: integer().notNull(),
    height: integer().notNull(),
    durationMs: real(),
    fps: real(),
    hasSound: flag(),
    defaultFormat: text().$type<ExportFormat>().notNull(),
    notice: text(),
    alwaysRemoved: json<readonly string[]>().notNull(),
    createdAt: integer().notNull(),
    updatedAt: integer().notNull(),
    exportCount: integer().notNull(),
    rest: rest(),
  },
  (table) => [index('projects_by_update').on(table.updatedAt)]
)

/** Apart from `projects`, so that the Library reads none of it. */
export const projectStates = sqliteTable('project_states', {
  projectId: owner().primaryKey(),
  checks: json<Partial<Checks>>().notNull(),
  bookmark: json<SearchCheckpoint>(),
  words: json<readonly Word[]>().notNull(),
  looks: json<Document['looks']>().notNull(),
  historyPosition: integer().notNull(),
  exportOptions: json<Partial<ExportOptions>>().notNull().default({}),
  /** Of the document. */
  rest: rest(),
})

// Ids below are unique within a project, so a duplicate keeps them and its history still applies.

export const detections = sqliteTable(
  'detections',
  {
    projectId: owner(),
    id: text().notNull(),
    order: integer().notNull(),
    kind: text().$type<FindingKind>().notNull(),
    textSubtype: text().$type<TextSubtype>(),
    bbox: json<Box>().notNull(),
    mask: json<Mask>().notNull(),
    score: real().notNull(),
    people: json<readonly Person[]>(),
    frameMs: real(),
    enabled: flag(),
    reviewState: text().$type<ReviewState>().notNull(),
    rest: rest(),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.id] })]
)

export const layers = sqliteTable(
  'layers',
  {
    projectId: owner(),
    id: text().notNull(),
    order: integer().notNull(),
    name: text().notNull(),
    locked: flag(),
    visible: flag(),
    effect: json<Effect>().notNull(),
    detectionId: text(),
    seed: integer().notNull(),
    rest: rest(),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.id] })]
)

/** A mask has the id of its layer. */
export const masks = sqliteTable(
  'masks',
  {
    projectId: owner(),
    id: text().notNull(),
    kind: text().$type<Mask['kind']>().notNull(),
    points: json<Mask['points']>().notNull(),
    strokes: json<Mask['strokes']>().notNull(),
    bitmap: json<Mask['bitmap']>(),
    alwaysErased: json<Mask['alwaysErased']>(),
    params: json<Mask['params']>().notNull(),
    invert: flag(),
    rest: rest(),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.id] })]
)

/** A track has the id of its layer or its detection. */
export const tracks = sqliteTable(
  'tracks',
  {
    projectId: owner(),
    id: text().notNull(),
    keyframes: json<readonly Keyframe[]>().notNull(),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.id] })]
)

export const historyEntries = sqliteTable(
  'history_entries',
  {
    projectId: owner(),
    seq: integer().notNull(),
    label: text().notNull(),
    redo: json<HistoryEntry['redo']>().notNull(),
    undo: json<HistoryEntry['undo']>().notNull(),
    createdAt: integer().notNull(),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.seq] })]
)

export const metadataFields = sqliteTable(
  'metadata_fields',
  {
    projectId: owner(),
    key: text().$type<MetadataKey>().notNull(),
    value: json<string>().notNull(),
    /** Null follows Settings. */
    keep: integer({ mode: 'boolean' }),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.key] })]
)

export const exportRecords = sqliteTable('export_records', {
  id: text().primaryKey(),
  projectId: owner(),
  format: text().$type<ExportFormat>().notNull(),
  createdAt: integer().notNull(),
  batchId: text(),
  /** Of all that decided the copy's content. */
  fingerprint: text(),
})

export const maskPresets = sqliteTable('mask_presets', {
  id: text().primaryKey(),
  name: text().notNull(),
  mask: json<Mask>().notNull(),
  createdAt: integer().notNull(),
})

export const entitlement = sqliteTable('entitlement', {
  id: integer().primaryKey(),
  plan: text().$type<Entitlement['plan']>().notNull(),
  activeUntil: integer(),
  lastVerifiedAt: integer().notNull(),
  freeExportsUsed: integer().notNull(),
})
