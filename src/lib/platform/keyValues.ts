import { createMMKV } from 'react-native-mmkv'
import type { KeyValues } from './keyValues.types'

export const openKeyValues = (id: string): KeyValues => createMMKV({ id })
