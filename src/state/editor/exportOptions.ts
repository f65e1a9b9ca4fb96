import type { ExportOptions } from '@lib/document/project'
import { changeProject } from './store'

export const setExportOptions = (options: Partial<ExportOptions>) =>
  changeProject((state) => ({
    ...state,
    exportOptions: { ...state.exportOptions, ...options },
  }))
